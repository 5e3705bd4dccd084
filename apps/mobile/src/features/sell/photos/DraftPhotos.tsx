import { LISTING_PHOTOS } from '@tani/domain/listing'
import Camera from 'lucide-react-native/icons/camera'
import Images from 'lucide-react-native/icons/images'
import { useEffect, useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { usePickPhotos } from '../../../components/usePickPhotos'
import { useLatestDraft, type Draft, type DraftPhoto } from '../../../data/drafts'
import type { PhotoSource } from '../../../device/local-photo'
import { discardPhoto } from '../../../device/photo-store'
import { Banner, Labelled, Row, Stack, Text } from '../../../ui'
import { PhotoSheet } from './PhotoSheet'
import { AddTile, Mosaic, PhotoTile } from './tiles'
import { changePhotos, uploadMissing, useUploadStates } from './uploads'

const SOURCES = [
  { source: 'gallery', icon: Images, label: 'common.photos.choose' },
  { source: 'camera', icon: Camera, label: 'common.photos.take' },
] as const

type Props = { draft: Draft; error?: string; onChange: () => void }

export function DraftPhotos({ draft, error, onChange }: Props): ReactElement {
  const { t } = useTranslation()
  const pick = usePickPhotos()
  const { photos } = useLatestDraft(draft)
  const uploads = useUploadStates()
  const [open, setOpen] = useState<DraftPhoto>()
  const [picking, setPicking] = useState<PhotoSource>()
  useEffect(() => void uploadMissing(draft), [draft])

  function change(rearrange: (photos: DraftPhoto[]) => DraftPhoto[]): void {
    setOpen(undefined)
    changePhotos(draft, rearrange)
    onChange()
  }
  async function add(source: PhotoSource): Promise<void> {
    // A phone takes some seconds to shrink eight photos after its picker has closed.
    setPicking(source)
    const picked = await pick(source, LISTING_PHOTOS.max - photos.length)
    setPicking(undefined)
    if (picked.length === 0) return
    const added = picked.map((local) => ({ key: local.id, local }))
    change((all) => [...all, ...added].slice(0, LISTING_PHOTOS.max))
    await uploadMissing(draft)
  }
  function move(photo: DraftPhoto, to: number): void {
    change((all) => {
      const others = all.filter(({ key }) => key !== photo.key)
      return [...others.slice(0, to), ...all.filter(({ key }) => key === photo.key), ...others.slice(to)]
    })
  }
  function remove(photo: DraftPhoto): void {
    change((all) => all.filter(({ key }) => key !== photo.key))
    if (photo.local) void discardPhoto(photo.local)
  }

  const isEmpty = photos.length === 0
  const photoTiles = photos.map((photo, place) => (
    <PhotoTile
      key={photo.key}
      photo={photo}
      number={place + 1}
      upload={uploads[photo.key]}
      onPress={() => setOpen(photo)}
    />
  ))
  const addTiles = SOURCES.map(({ source, icon, label }) => (
    <AddTile
      key={source}
      icon={icon}
      label={t(label)}
      large={isEmpty}
      busy={picking === source}
      onPress={() => void add(source)}
    />
  ))
  const failures = photos.flatMap(({ key }) => uploads[key]?.failure ?? [])
  return (
    <Stack gap="sm">
      <Labelled
        label={t('sell.photos.label')}
        labelEnd={
          <Text variant="small" tone="muted">
            {t('sell.photos.count', { number: photos.length, max: LISTING_PHOTOS.max })}
          </Text>
        }
        hint={
          photos.length < LISTING_PHOTOS.min
            ? t('sell.photos.hint', LISTING_PHOTOS)
            : t('sell.photos.arrange')
        }
        error={error}
      >
        {isEmpty ? (
          <Row align="stretch">{addTiles}</Row>
        ) : (
          <Mosaic tiles={photos.length < LISTING_PHOTOS.max ? [...photoTiles, ...addTiles] : photoTiles} />
        )}
      </Labelled>
      {failures.length > 0 && (
        <Banner
          tone="warn"
          title={t('sell.photos.failed', { count: failures.length })}
          message={failures[0]}
          action={{ label: t('common.retry'), onPress: () => void uploadMissing(draft) }}
        />
      )}
      {open && (
        <PhotoSheet
          photo={photos.find(({ key }) => key === open.key) ?? open}
          place={photos.findIndex(({ key }) => key === open.key)}
          total={photos.length}
          onMove={(to) => move(open, to)}
          onRemove={() => remove(open)}
          onClose={() => setOpen(undefined)}
        />
      )}
    </Stack>
  )
}
