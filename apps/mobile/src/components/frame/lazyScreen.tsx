import { useEffect, useState, type ComponentType, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { isDesk, isTab, type ScreenDefinition } from '../../routes'
import { Screen, SheetScreen, SkeletonRows } from '../../ui'

/** Code that arrives sooner than this shows no skeleton, which would only flicker. */
const SKELETON_AFTER_MS = 120

type Code = ReturnType<ScreenDefinition['load']>

const codes = new WeakMap<ScreenDefinition, Code>()

function codeOf(definition: ScreenDefinition): Code {
  const code = codes.get(definition) ?? definition.load()
  codes.set(definition, code)
  return code
}

function Placeholder({ name, title, sheet }: ScreenDefinition): ReactElement | null {
  const { t } = useTranslation()
  const [late, setLate] = useState(false)
  useEffect(() => {
    const timer = setTimeout(() => setLate(true), SKELETON_AFTER_MS)
    return () => clearTimeout(timer)
  }, [])
  if (!late) return null
  if (sheet)
    return (
      <SheetScreen title={t(title)}>
        <SkeletonRows count={2} />
      </SheetScreen>
    )
  return (
    <Screen
      title={t(title)}
      leading={isTab(name) || isDesk(name) ? 'none' : 'back'}
      width={isDesk(name) ? 'full' : 'column'}
    >
      <SkeletonRows />
    </Screen>
  )
}

/**
 * Shows the title and a skeleton of `place` until the screen's code has loaded.
 * React.lazy would do, but that Suspense holds back every screen for 300 ms, however soon it arrives.
 */
export function lazyScreen(definition: ScreenDefinition, place = definition): ComponentType<object> {
  return function LazyScreen(props: object): ReactElement {
    const [Content, setContent] = useState(() => codeOf(definition))
    useEffect(() => {
      if (!('then' in Content)) return
      Content.then(
        (loaded) => {
          codes.set(definition, loaded)
          setContent(() => loaded)
        },
        (error: unknown) => {
          codes.delete(definition)
          // Thrown from here, it reaches the error boundary.
          setContent(() => {
            throw error
          })
        },
      )
    }, [Content])
    return 'then' in Content ? <Placeholder {...place} /> : <Content {...props} />
  }
}
