import { chooseFiles } from './choose-files.web'
import {
  JPEG,
  JPEG_QUALITY,
  keepEach,
  shrunkSize,
  type LocalPhoto,
  type PhotoSource,
  type PickedPhotos,
} from './local-photo'
import { keepBlob } from './photo-store.web'

const HEIC = 'image/heic'

// expo-image-picker throws on a file with no type, which is how some desktop browsers present HEIC.
async function choosePhotos(source: PhotoSource, limit: number): Promise<File[]> {
  const capture = source === 'camera' ? 'environment' : undefined
  return (await chooseFiles({ accept: 'image/*,.heic,.heif', multiple: limit > 1, capture })).slice(0, limit)
}

async function toJpeg(file: File): Promise<Blob> {
  const bitmap = await createImageBitmap(file)
  const { width, height } = shrunkSize(bitmap)
  const canvas = new OffscreenCanvas(width, height)
  const pen = canvas.getContext('2d')
  if (!pen) throw new Error('No canvas to draw on')
  // JPEG has no transparency, and would turn it black.
  pen.fillStyle = 'white'
  pen.fillRect(0, 0, width, height)
  pen.imageSmoothingQuality = 'high'
  pen.drawImage(bitmap, 0, 0, width, height)
  bitmap.close()
  return canvas.convertToBlob({ type: JPEG, quality: JPEG_QUALITY })
}

/** What this browser cannot decode goes as it is: the server reads HEIC and refuses what is no picture. */
async function untouched(file: File): Promise<Blob> {
  return new Blob([await file.arrayBuffer()], { type: file.type.startsWith('image/') ? file.type : HEIC })
}

async function shrinkAndKeep(file: File): Promise<LocalPhoto> {
  return keepBlob(await toJpeg(file).catch(() => untouched(file)))
}

export async function pickPhotos(source: PhotoSource, limit: number): Promise<PickedPhotos> {
  return { ...(await keepEach(await choosePhotos(source, limit), shrinkAndKeep)), cameraDenied: false }
}
