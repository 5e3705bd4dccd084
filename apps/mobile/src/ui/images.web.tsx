// In a browser expo-image draws every placeholder first, and only then mounts the photo, even one that is at hand.
import { useEffect, useRef, useState, type CSSProperties, type ReactElement } from 'react'
import { thumbHashToDataURL } from 'thumbhash'
import type { DrawingProps, PhotographProps, PictureSource } from './picture-source'
import { MOTION_MS } from './tokens'

const FILL: CSSProperties = { position: 'absolute', inset: 0, width: '100%', height: '100%' }

async function fetchPrivate(uri: string, authorization: string, signal: AbortSignal): Promise<Blob | null> {
  try {
    const response = await fetch(uri, { headers: { Authorization: authorization }, signal })
    return response.ok ? await response.blob() : null
  } catch {
    // Like any photo that does not arrive, it leaves its placeholder on screen.
    return null
  }
}

/** An <img> sends no token, so a private photo is fetched and given a local address. */
function useAddress({ uri, headers }: PictureSource): string | undefined {
  const authorization = headers?.Authorization
  const [local, setLocal] = useState<string>()
  useEffect(() => {
    if (authorization === undefined) return
    const controller = new AbortController()
    void fetchPrivate(uri, authorization, controller.signal).then((blob) => {
      if (blob && !controller.signal.aborted) setLocal(URL.createObjectURL(blob))
    })
    return () => controller.abort()
  }, [uri, authorization])
  useEffect(() => (local === undefined ? undefined : () => URL.revokeObjectURL(local)), [local])
  return authorization === undefined ? uri : local
}

function placeholderOf({ previewUri, thumbhash }: PictureSource): string | undefined {
  if (previewUri !== undefined || !thumbhash) return previewUri
  return thumbHashToDataURL(Uint8Array.from(atob(thumbhash), (byte) => byte.charCodeAt(0)))
}

function OnePhotograph({ source, fit, label = '' }: PhotographProps): ReactElement {
  const image = useRef<HTMLImageElement>(null)
  const address = useAddress(source)
  const [wait, setWait] = useState<{ placeholder?: string; over?: boolean }>()
  useEffect(() => {
    const atHand = image.current?.complete && image.current.naturalWidth > 0
    if (!atHand) setWait((begun) => begun ?? { placeholder: placeholderOf(source) })
  }, [source])
  // Timed, because a photo that arrives within a frame, or on a hidden screen, has no transition to end.
  useEffect(() => {
    if (!wait?.over) return
    const timer = setTimeout(() => setWait(undefined), MOTION_MS)
    return () => clearTimeout(timer)
  }, [wait])
  const arrive = (): void => {
    const fade = !matchMedia('(prefers-reduced-motion: reduce)').matches
    setWait((begun) => (begun && fade ? { ...begun, over: true } : undefined))
  }
  const fading = wait?.over ? { transition: `opacity ${String(MOTION_MS)}ms` } : { opacity: 0 }
  return (
    <>
      {wait?.placeholder !== undefined && (
        <div style={{ ...FILL, background: `url("${wait.placeholder}") center / ${fit} no-repeat` }} />
      )}
      <img
        ref={image}
        loading="lazy"
        src={address}
        alt={label}
        draggable={false}
        onLoad={arrive}
        style={{ ...FILL, objectFit: fit, ...(wait && fading) }}
      />
    </>
  )
}

export function Photograph(props: PhotographProps): ReactElement {
  return <OnePhotograph key={props.source.uri} {...props} />
}

export function Drawing({ asset, size, radius }: DrawingProps): ReactElement {
  // On the web an asset is an object that reads as its address. Lazy, because parsing a drawing holds up the first paint.
  return (
    <img
      loading="lazy"
      src={String(asset)}
      alt=""
      width={size}
      height={size}
      draggable={false}
      style={{ borderRadius: radius }}
    />
  )
}

export function fetchPhotosAhead(uris: string[]): void {
  for (const uri of uris) new Image().src = uri
}
