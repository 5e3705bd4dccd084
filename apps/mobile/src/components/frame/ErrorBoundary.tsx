import { reloadAppAsync } from 'expo'
import i18next from 'i18next'
import { Component, type ReactNode } from 'react'
import { EmptyState, Screen } from '../../ui'

/** `fallback` is for a part that its screen can do without. */
type Props = { children: ReactNode; fallback?: ReactNode }
type State = { crashed: boolean }

/** Keeps one screen's fault from blanking the app. */
export class ErrorBoundary extends Component<Props, State> {
  override state = { crashed: false }

  static getDerivedStateFromError(): State {
    return { crashed: true }
  }

  override render(): ReactNode {
    if (!this.state.crashed) return this.props.children
    if (this.props.fallback !== undefined) return this.props.fallback
    // A reload also mends a screen whose code a newer release has replaced.
    const retry = { label: i18next.t('common.retry'), onPress: () => void reloadAppAsync() }
    return (
      <Screen title={i18next.t('common.appName')}>
        <EmptyState title={i18next.t('common.crashed')} action={retry} />
      </Screen>
    )
  }
}
