import { availableParallelism } from 'node:os'
import { AppError } from '@tani/domain/errors'
import { MAX_PHOTO_PIXELS, type PhotoSize } from '@tani/domain/photo'
import pLimit from 'p-limit'
import sharp, { type OutputInfo, type Sharp } from 'sharp'
import { rgbaToThumbHash } from 'thumbhash'
import { heicToJpeg } from './heic'
import { perceptualHash } from './perceptual-hash'

export type ProcessedImage = {
  /** WebP: upright, sRGB and without metadata. */
  sizes: Record<PhotoSize, Buffer>
  /** Of the `full` size. */
  width: number
  height: number
  /** Base64. */
  thumbhash: string
  /** 64 bits in hex, nearly the same for a resized or recompressed copy. */
  perceptualHash: string
}

const LONG_EDGE: Record<PhotoSize, number> = { small: 160, thumb: 480, full: 1440 }
const THUMBHASH_EDGE = 64
const WEBP = { quality: 78, effort: 2 }

// JPEG, PNG, GIF, WebP, and HEIC or AVIF, by their first bytes in hex. Checking before sharp sees
// the file keeps every other decoder that it ships, SVG above all, away from uploads.
// The last two start with the length of a small box, whose zeros no text can have.
const SIGNATURE = /^(ffd8ff|89504e47|47494638|52494646.{8}57454250|0000.{4}66747970)/

// Node has four threads for sharp, files and DNS together, so pictures never take them all.
const inTurn = pLimit(Math.min(availableParallelism(), 3))

// No picture is opened twice, so the cache would only hold memory.
sharp.cache(false)

/** Refuses what is not a whole picture of an accepted kind and size. */
export async function processImage(bytes: Buffer): Promise<ProcessedImage> {
  if (!SIGNATURE.test(bytes.toString('hex', 0, 12))) throw new AppError('photo_unreadable')
  return inTurn(async () => {
    const { data, info } = await decode(bytes).catch((error: unknown) => {
      throw error instanceof AppError
        ? error
        : Object.assign(new AppError('photo_unreadable'), { cause: error })
    })
    const { width, height, channels } = info
    const picture = (): Sharp => sharp(data, { raw: { width, height, channels } })
    const encode = (size: PhotoSize): Promise<Buffer> => fit(picture(), LONG_EDGE[size]).webp(WEBP).toBuffer()
    return {
      sizes: { small: await encode('small'), thumb: await encode('thumb'), full: await encode('full') },
      width,
      height,
      thumbhash: await thumbhash(picture()),
      perceptualHash: await perceptualHash(picture()),
    }
  })
}

/** Decodes once, straight to the largest size kept. Bare pixels carry no metadata. */
async function decode(bytes: Buffer): Promise<{ data: Buffer; info: OutputInfo }> {
  const { width, height, compression, icc } = await sharp(bytes, { limitInputPixels: false }).metadata()
  if (width * height > MAX_PHOTO_PIXELS) throw new AppError('photo_too_many_pixels')
  const readable = compression === 'hevc' ? await heicToJpeg(bytes, icc, LONG_EDGE.full) : bytes
  // Some cameras write JPEGs that draw warnings yet decode whole.
  return fit(sharp(readable, { autoOrient: true, failOn: 'error' }), LONG_EDGE.full)
    .flatten({ background: 'white' })
    .toColourspace('srgb')
    .raw()
    .toBuffer({ resolveWithObject: true })
}

function fit(picture: Sharp, edge: number): Sharp {
  return picture.resize(edge, edge, { fit: 'inside', withoutEnlargement: true })
}

async function thumbhash(picture: Sharp): Promise<string> {
  const { data, info } = await fit(picture, THUMBHASH_EDGE)
    .ensureAlpha()
    .raw()
    .toBuffer({ resolveWithObject: true })
  return Buffer.from(rgbaToThumbHash(info.width, info.height, data)).toString('base64')
}
