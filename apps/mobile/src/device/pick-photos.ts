import { ImageManipulator, SaveFormat } from 'expo-image-manipulator'
import * as ImagePicker from 'expo-image-picker'
import {
  JPEG_QUALITY,
  keepEach,
  shrunkSize,
  type LocalPhoto,
  type PhotoSource,
  type PickedPhotos,
} from './local-photo'
import { keepJpeg } from './photo-store'

async function shrinkAndKeep({ uri }: ImagePicker.ImagePickerAsset): Promise<LocalPhoto> {
  const context = ImageManipulator.manipulate(uri)
  // The picker may report a size of zero, or the size before rotation, so measure the decoded picture.
  const original = await context.renderAsync()
  const shrunk = await context.resize(shrunkSize(original)).renderAsync()
  const saved = await shrunk.saveAsync({ format: SaveFormat.JPEG, compress: JPEG_QUALITY })
  for (const bitmap of [original, shrunk, context]) bitmap.release()
  return keepJpeg(saved.uri)
}

/** Takes or chooses up to `limit` photos and keeps them on the device. A denied camera opens the gallery. */
export async function pickPhotos(source: PhotoSource, limit: number): Promise<PickedPhotos> {
  const cameraDenied = source === 'camera' && !(await ImagePicker.requestCameraPermissionsAsync()).granted
  const { assets } =
    source === 'camera' && !cameraDenied
      ? await ImagePicker.launchCameraAsync()
      : await ImagePicker.launchImageLibraryAsync({
          allowsMultipleSelection: limit > 1,
          selectionLimit: limit,
          orderedSelection: true,
        })

  return { ...(await keepEach(assets?.slice(0, limit) ?? [], shrinkAndKeep)), cameraDenied }
}
