import { File } from 'expo-file-system'
import { shareAsync } from 'expo-sharing'
import { saveFile } from '../device/save-file'
import { dropSession } from './session'

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }))

test("a downloaded file's copy outlasts the share sheet, but not the session", async () => {
  await saveFile({ name: 'tani-batch-1.csv', type: 'text/csv', bytes: new Uint8Array([65]) })
  const copy = new File(jest.mocked(shareAsync).mock.lastCall?.[0] ?? '')
  expect(copy.exists).toBe(true)
  await dropSession()
  expect(copy.exists).toBe(false)
})
