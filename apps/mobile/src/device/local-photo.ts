/** A picture kept on this device until it is discarded. It is plain data, so a draft can store it. */
export type LocalPhoto = { id: string; type: string }

export type PhotoSource = 'camera' | 'gallery'
type KeptPhotos = { photos: LocalPhoto[]; someFailed: boolean }
export type PickedPhotos = KeptPhotos & { cameraDenied: boolean }

export type PhotoRequest = {
  url: string
  headers: Record<string, string>
  signal: AbortSignal
  /** Called with the share of the bytes sent so far, from 0 to 1. */
  onProgress: (share: number) => void
}
export type PhotoReply = { status: number; body: string }

export const JPEG = 'image/jpeg'
export const JPEG_QUALITY = 0.85
const LONGEST_SIDE = 2048

type Size = { width: number; height: number }

export function shrunkSize({ width, height }: Size): Size {
  const scale = Math.min(1, LONGEST_SIDE / Math.max(width, height))
  return { width: Math.max(1, Math.round(width * scale)), height: Math.max(1, Math.round(height * scale)) }
}

/** One at a time, since eight decoded pictures do not fit in a small phone's memory. A failure costs only its own. */
export async function keepEach<Picked>(
  picked: Picked[],
  keep: (one: Picked) => Promise<LocalPhoto>,
): Promise<KeptPhotos> {
  const photos: LocalPhoto[] = []
  for (const one of picked) {
    const [kept] = await Promise.allSettled([keep(one)])
    if (kept.status === 'fulfilled') photos.push(kept.value)
  }
  return { photos, someFailed: photos.length < picked.length }
}
