import { Directory, File, Paths } from 'expo-file-system'
import { shareAsync } from 'expo-sharing'

export type FileToSave = { name: string; type: string; bytes: Uint8Array<ArrayBuffer> }

const folder = (): Directory => new Directory(Paths.cache, 'shared')

/** Hands a file to the share sheet, which is where a phone offers "Save to Files". */
export async function saveFile({ name, type, bytes }: FileToSave): Promise<void> {
  folder().create({ idempotent: true })
  const file = new File(folder(), name)
  file.create({ overwrite: true })
  file.write(bytes)
  await shareAsync(file.uri, { mimeType: type })
}

/** Erases our own copies. They outlast the share sheet, because Android's other app may read one after it has closed. */
export function eraseSharedCopies(): void {
  if (folder().exists) folder().delete()
}
