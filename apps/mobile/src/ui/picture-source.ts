export type PictureSource = {
  uri: string
  /** In base 64. It is drawn at once, and the photo fades in over it. */
  thumbhash?: string | null
  /** A smaller copy that is likely to be cached. It takes the thumbhash's place. */
  previewUri?: string
  /** `Authorization` is sent with the request, for a private photo. Such a photo is never cached on disk. */
  headers?: Record<string, string>
}

export type PhotographProps = { source: PictureSource; fit: 'cover' | 'contain'; label?: string }

export type DrawingProps = { asset: number; size: number; radius?: number }
