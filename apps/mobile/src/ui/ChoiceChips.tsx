import Check from 'lucide-react-native/icons/check'
import type { ReactElement } from 'react'
import { Icon, type IconType } from './Icon'
import { Labelled, type LabelProps } from './Labelled'
import { Row } from './layout'
import { Text } from './Text'
import { makeStyles } from './theme'
import { toggled } from './toggled'
import { radius, sizes, space } from './tokens'
import { Touchable } from './Touchable'

export type Option<Value extends string> = { value: Value; label: string }

type ChipProps = {
  label: string
  onPress: () => void
  selected?: boolean
  /** Before the label. A chosen radio or checkbox shows a tick instead. */
  icon?: IconType
  endIcon?: IconType
  role?: 'button' | 'radio' | 'checkbox'
  spokenLabel?: string
}

/** One chip that is pressed: a choice, a filter or a suggestion. */
export function PressChip(props: ChipProps): ReactElement {
  const { label, onPress, selected = false, endIcon, role = 'button', spokenLabel } = props
  const styles = useStyles()
  const tone = selected ? 'brand' : 'ink'
  const checked = role === 'button' ? undefined : selected
  const icon = checked ? Check : props.icon
  return (
    <Touchable
      role={role}
      aria-checked={checked}
      aria-label={spokenLabel}
      onPress={onPress}
      style={[styles.chip, selected && styles.selected]}
    >
      {icon && <Icon icon={icon} tone={tone} small />}
      <Text tone={tone} weight={selected ? 'semibold' : 'medium'}>
        {label}
      </Text>
      {endIcon && <Icon icon={endIcon} tone={tone} small />}
    </Touchable>
  )
}

type GroupProps<Value extends string> = LabelProps & { options: readonly Option<Value>[] }

/** Picks one of a few options. */
export function ChoiceChips<Value extends string>(
  props: GroupProps<Value> & { value: Value | null | undefined; onChange: (value: Value) => void },
): ReactElement {
  return (
    <Labelled {...props}>
      <Row wrap role="radiogroup" aria-label={props.label}>
        {props.options.map(({ value, label }) => (
          <PressChip
            key={value}
            role="radio"
            label={label}
            selected={value === props.value}
            onPress={() => props.onChange(value)}
          />
        ))}
      </Row>
    </Labelled>
  )
}

/** Picks any number of a few options. */
export function MultiChoiceChips<Value extends string>(
  props: GroupProps<Value> & { value: readonly Value[]; onChange: (value: Value[]) => void },
): ReactElement {
  const chosen = props.value
  return (
    <Labelled {...props}>
      <Row wrap role="group" aria-label={props.label}>
        {props.options.map(({ value, label }) => (
          <PressChip
            key={value}
            role="checkbox"
            label={label}
            selected={chosen.includes(value)}
            onPress={() => props.onChange(toggled(chosen, value))}
          />
        ))}
      </Row>
    </Labelled>
  )
}

const useStyles = makeStyles(({ colors }) => ({
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    minHeight: sizes.target,
    minWidth: sizes.target,
    maxWidth: '100%',
    paddingHorizontal: space.lg,
    borderWidth: 1,
    borderRadius: radius.full,
    borderColor: colors.edge,
    backgroundColor: colors.surface,
  },
  selected: { borderColor: colors.brand, backgroundColor: colors.brandSoft },
}))
