import type { ComponentType, ReactElement, ReactNode } from 'react'
import { isDesk, type ScreenDefinition } from '../../routes'
import { ErrorBoundary } from './ErrorBoundary'
import { lazyScreen } from './lazyScreen'
import { LeaveWhenSignedIn, SignInGate } from './SignInGate'
import { StaffFrame } from './StaffFrame'

/** Gives a screen what every screen needs: lazy loading, an error boundary, its gate and, for a desk, its frame. */
export function frameScreen(
  definition: ScreenDefinition,
  signIn: ScreenDefinition | undefined,
): ComponentType<object> {
  const { name, access } = definition
  const Content = lazyScreen(definition)
  const SignIn = signIn && lazyScreen(signIn, definition)

  return function FramedScreen(props: object): ReactElement {
    let screen: ReactNode = <Content {...props} />
    if (name === 'SignIn') screen = <LeaveWhenSignedIn>{screen}</LeaveWhenSignedIn>
    if (isDesk(name)) screen = <StaffFrame desk={name}>{screen}</StaffFrame>
    if (access !== 'public') {
      screen = (
        <SignInGate access={access} signIn={SignIn && <SignIn {...props} />}>
          {screen}
        </SignInGate>
      )
    }
    return <ErrorBoundary>{screen}</ErrorBoundary>
  }
}
