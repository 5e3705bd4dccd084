import type { ComponentType, ReactElement, ReactNode } from 'react'
import { isDesk, isTab, type ScreenDefinition } from '../../routes'
import { ErrorBoundary } from './ErrorBoundary'
import { lazyScreen } from './lazyScreen'
import { ShopFrame } from './ShopFrame'
import { LeaveWhenSignedIn, SignInGate } from './SignInGate'
import { StaffFrame } from './StaffFrame'

/** Gives a screen what every screen needs: lazy loading, an error boundary, its gate and its navigation. */
export function frameScreen(
  definition: ScreenDefinition,
  signIn: ScreenDefinition | undefined,
): ComponentType<object> {
  const { name, access, sheet } = definition
  const isShopPage = !isTab(name) && !isDesk(name) && !sheet
  const Content = lazyScreen(definition)
  const SignIn = signIn && lazyScreen(signIn, definition)

  return function FramedScreen(props: object): ReactElement {
    let screen: ReactNode = <Content {...props} />
    if (name === 'SignIn') screen = <LeaveWhenSignedIn>{screen}</LeaveWhenSignedIn>
    if (isDesk(name)) screen = <StaffFrame desk={name}>{screen}</StaffFrame>
    if (access !== 'public') {
      let signInPage = SignIn && <SignIn {...props} />
      if (sheet || isDesk(name)) signInPage = <ShopFrame>{signInPage}</ShopFrame>
      screen = (
        <SignInGate access={access} signIn={signInPage}>
          {screen}
        </SignInGate>
      )
    }
    if (isShopPage) screen = <ShopFrame>{screen}</ShopFrame>
    return <ErrorBoundary>{screen}</ErrorBoundary>
  }
}
