import { lazy, type ReactElement, Suspense } from 'react'
import { ErrorBoundary } from '../../components/frame/ErrorBoundary'
import { useKept } from './kept-run'

const ProofSync = lazy(async () => ({ default: (await import('./ProofSync')).ProofSync }))

/** Only a device that holds a run or a proof loads the code that sends and wipes them. */
export function DriverBackground(): ReactElement {
  const { run, proofs } = useKept()
  return (
    <ErrorBoundary fallback={null}>
      <Suspense>{(run !== null || proofs.length > 0) && <ProofSync />}</Suspense>
    </ErrorBoundary>
  )
}
