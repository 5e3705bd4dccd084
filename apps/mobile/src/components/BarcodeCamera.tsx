import { lazy, Suspense, type ReactElement } from 'react'
import { Banner, Skeleton } from '../ui'
import { ErrorBoundary } from './frame/ErrorBoundary'
import type { ScanProps } from './ScanningCamera'

const ScanningCamera = lazy(async () => ({ default: (await import('./ScanningCamera')).ScanningCamera }))

/** Loads the camera library only when there is something to scan. */
export function BarcodeCamera(props: ScanProps): ReactElement {
  return (
    <ErrorBoundary fallback={<Banner title={props.unavailable} />}>
      <Suspense fallback={<Skeleton aspectRatio={3 / 2} round="card" />}>
        <ScanningCamera {...props} />
      </Suspense>
    </ErrorBoundary>
  )
}
