import { readFile } from 'node:fs/promises'
import sharp from 'sharp'
import { thumbHashToAverageRGBA } from 'thumbhash'
import { expect, test } from 'vitest'
import { processImage } from '../../src/platform/images/process-image'
import { drawPicture } from '../support/pictures'

const plain = (width, height, background) => sharp({ create: { width, height, channels: 4, background } })

async function expectColour(image, left, top, expected) {
  const pixel = await sharp(image).extract({ left, top, width: 1, height: 1 }).raw().toBuffer()
  expect([...pixel]).toEqual(expected.map((value) => expect.toSatisfy((got) => Math.abs(got - value) < 10)))
}

test('a photo taken sideways comes out upright in three sizes, without its location', async () => {
  const redHalf = await plain(1000, 1000, 'red').png().toBuffer()
  const sideways = await plain(2000, 1000, 'blue')
    .composite([{ input: redHalf, left: 0, top: 0 }])
    .withMetadata({ orientation: 6 })
    .withExifMerge({
      IFD0: { Make: 'MarkedCamera' },
      IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '25/1 12/1 0/1' },
    })
    .jpeg()
    .toBuffer()
  expect(sideways.includes('MarkedCamera')).toBe(true)

  const { sizes, width, height } = await processImage(sideways)
  expect({ width, height }).toEqual({ width: 720, height: 1440 })
  for (const [size, edge] of Object.entries({ small: 160, thumb: 480, full: 1440 })) {
    const { format, height, exif, xmp, icc } = await sharp(sizes[size]).metadata()
    expect({ format, height, exif, xmp, icc }).toEqual({ format: 'webp', height: edge })
  }
  await expectColour(sizes.full, 360, 100, [255, 0, 0])
  await expectColour(sizes.full, 360, 1300, [0, 0, 255])
})

test.each(['jpeg', 'png', 'webp', 'gif', 'avif'])('%s is accepted and never enlarged', async (format) => {
  const image = await processImage(await plain(40, 30, '#c86432').toFormat(format).toBuffer())
  expect(image).toMatchObject({ width: 40, height: 30 })
  await expectColour(image.sizes.full, 5, 5, [200, 100, 50])
  const { r, b } = thumbHashToAverageRGBA(Buffer.from(image.thumbhash, 'base64'))
  expect([r, b]).toEqual([expect.closeTo(200 / 255, 1), expect.closeTo(50 / 255, 1)])
})

test('HEIC is accepted, and its Display P3 colours become sRGB', async () => {
  const heic = await readFile(new URL('../fixtures/display-p3.heic', import.meta.url))
  const image = await processImage(heic)
  expect(image).toMatchObject({ width: 96, height: 64 })
  await expectColour(image.sizes.full, 5, 5, [230, 30, 30])
})

test.each([
  ['transparency', plain(20, 20, '#0000').png(), [255, 255, 255]],
  ['16-bit grey', plain(20, 20, '#808080').toColourspace('grey16').png(), [128, 128, 128]],
  ['Display P3', plain(20, 20, '#e61e1e').withIccProfile('p3').jpeg(), [230, 30, 30]],
  ['a single pixel', plain(1, 1, '#808080').png(), [128, 128, 128]],
  ['a long strip', plain(5000, 1, '#808080').png(), [128, 128, 128]],
])('%s shows as it should', async (_, picture, colour) => {
  await expectColour((await processImage(await picture.toBuffer())).sizes.small, 0, 0, colour)
})

test('what is not a whole picture of an accepted kind is refused', async () => {
  const jpeg = await drawPicture().jpeg().toBuffer()
  const heic = await readFile(new URL('../fixtures/display-p3.heic', import.meta.url))
  const svg = Buffer.from('<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>')
  const tiff = await drawPicture().tiff().toBuffer()
  for (const bytes of [
    Buffer.alloc(0),
    svg,
    Buffer.concat([Buffer.from('<!--ftypheic-->'), svg]),
    tiff,
    jpeg.subarray(0, jpeg.length / 2),
    heic.subarray(0, -30),
  ]) {
    await expect(processImage(bytes)).rejects.toMatchObject({ code: 'photo_unreadable' })
  }
})

test('too many pixels are refused from the header alone', async () => {
  const jpeg = await plain(8, 8, 'red').jpeg().toBuffer()
  const frame = jpeg.indexOf(Buffer.from([0xff, 0xc0]))
  jpeg.writeUInt16BE(20_000, frame + 5)
  jpeg.writeUInt16BE(20_000, frame + 7)
  await expect(processImage(jpeg)).rejects.toMatchObject({ code: 'photo_too_many_pixels' })
})

test('the perceptual hash is near for a smaller, rougher copy and far for another picture', async () => {
  const hash = async (picture) => BigInt(`0x${(await processImage(await picture.toBuffer())).perceptualHash}`)
  const original = await hash(drawPicture().png())
  const distance = async (picture) =>
    (original ^ (await hash(picture))).toString(2).replaceAll('0', '').length
  expect(await distance(drawPicture({ width: 320, height: 240 }).jpeg({ quality: 40 }))).toBeLessThanOrEqual(
    6,
  )
  expect(await distance(drawPicture({ seed: 2 }).png())).toBeGreaterThan(16)
})
