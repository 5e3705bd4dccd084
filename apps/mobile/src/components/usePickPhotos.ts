import { useTranslation } from 'react-i18next'
import type { LocalPhoto, PhotoSource } from '../device/local-photo'
import { pickPhotos } from '../device/pick-photos'
import { useToast } from '../ui'

/** Takes or chooses photos, and tells the user if the camera was denied or a picture would not open. */
export function usePickPhotos(): (source: PhotoSource, limit: number) => Promise<LocalPhoto[]> {
  const { t } = useTranslation()
  const toast = useToast()
  return async (source, limit) => {
    try {
      const { photos, someFailed, cameraDenied } = await pickPhotos(source, limit)
      if (cameraDenied) toast(t('common.photos.cameraDenied'), { tone: 'warn' })
      if (someFailed) toast(t('common.photos.unreadable'), { tone: 'danger' })
      return photos
    } catch {
      toast(t('common.photos.unreadable'), { tone: 'danger' })
      return []
    }
  }
}
