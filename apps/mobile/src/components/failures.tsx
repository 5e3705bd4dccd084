import type { ReactElement } from 'react'
import { errorMessage } from '../data/request-error'
import { Banner, useToast } from '../ui'

/** Why a write failed, for beside the control that sent it. */
export function FailureBanner({ error }: { error: Error | null }): ReactElement | null {
  return error && <Banner tone="danger" title={errorMessage(error)} />
}

/** A write's `onError`, for a control with no room for a banner. */
export function useFailureToast(): (error: unknown) => void {
  const toast = useToast()
  return (error) => toast(errorMessage(error), { tone: 'danger' })
}
