import { useRoute } from '@react-navigation/native'
import type { ReactElement, ReactNode } from 'react'
import { FormError, type Submittable } from '../../components/form'
import { LanguageSwitch } from '../../components/LanguageSwitch'
import { isTab } from '../../routes'
import {
  Art,
  BackButton,
  Button,
  Logo,
  makeStyles,
  Row,
  Screen,
  sizes,
  space,
  Stack,
  Text,
  useWide,
  widths,
  type ArtName,
} from '../../ui'

const DRAWINGS: ArtName[][] = [
  ['stroller', 'highChair'],
  ['cot', 'stackingRings'],
]
const DRAWING_SIZE = 150

type Props = {
  title: string
  lead: string
  /** Stands above the title on a phone. A wide screen has its own drawings. */
  art?: ReactNode
  form: Submittable
  submitLabel: string
  otherAction?: { label: string; onPress: () => void }
  /** Replaces leaving the screen. */
  onBack?: () => void
  /** Follows the fields on a phone, and the button on a wide screen. */
  more?: ReactNode
  children: ReactNode
}

/** What the three steps share: on a phone the button is under the thumb, on a wide screen under the fields. */
export function SignInFrame(props: Props): ReactElement {
  const { title, lead, art, form, submitLabel, otherAction, onBack, more, children } = props
  const styles = useStyles()
  const wide = useWide()
  const inTab = isTab(useRoute().name)
  const canGoBack = onBack !== undefined || !inTab
  // A wide screen has the name and the language in its side bar.
  const branded = !wide
  const header = (
    <Row gap="xs" style={[styles.header, canGoBack && styles.withBack]}>
      {canGoBack && <BackButton onPress={onBack} />}
      <Stack grow>{branded && <Logo />}</Stack>
      {branded && <LanguageSwitch />}
    </Row>
  )
  const words = (
    <Stack gap="xs">
      <Text variant="display" heading={1}>
        {title}
      </Text>
      <Text tone="muted">{lead}</Text>
    </Stack>
  )
  const action = (
    <>
      <FormError form={form} />
      {otherAction && <Button variant="outline" {...otherAction} />}
      <Button label={submitLabel} busy={form.busy} onPress={form.submit} />
    </>
  )
  if (!wide) {
    return (
      <Screen header={header} footer={action}>
        {art}
        {words}
        {children}
        {more}
      </Screen>
    )
  }
  return (
    <Screen header={header} width="page">
      <Row justify="center" style={styles.spread}>
        <Stack>
          {DRAWINGS.map((names) => (
            <Row key={names.join()} gap="md">
              {names.map((name) => (
                <Art key={name} name={name} size={DRAWING_SIZE} />
              ))}
            </Row>
          ))}
        </Stack>
        <Stack gap="lg" grow style={styles.form}>
          {words}
          {children}
          {action}
          {more}
        </Stack>
      </Row>
    </Screen>
  )
}

const useStyles = makeStyles(() => ({
  header: { minHeight: sizes.header, paddingStart: space.lg, paddingEnd: space.sm },
  withBack: { paddingStart: space.xs },
  spread: { flexGrow: 1, gap: 2 * space.xxl },
  form: { maxWidth: widths.dialog - 2 * space.xxl },
}))
