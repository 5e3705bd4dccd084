import { getMe } from '@tani/domain/api/account'
import { setRoles } from '@tani/domain/api/staff'
import { getUser, listUsers, type UserRecord } from '@tani/domain/api/users'
import { CATEGORIES } from '@tani/domain/enums'
import { STAFF_ROLES } from '@tani/domain/people'
import type { ReactElement } from 'react'
import { useWatch } from 'react-hook-form'
import { useTranslation } from 'react-i18next'
import { FormChoices, FormSubmit, useApiForm } from '../../components/form'
import type { ScreenProps } from '../../routes'
import { Card, Screen, SwitchRow, Text, toggled, useToast, type ScreenFrameProps } from '../../ui'
import { PeopleDesk } from './PeopleDesk'

export function RolesScreen({ route, navigation }: ScreenProps<'Roles'>): ReactElement {
  const { t } = useTranslation()
  return (
    <PeopleDesk
      staffFirst
      desk="Roles"
      openId={route.params?.id}
      onOpen={(id) => navigation.setParams({ id })}
      summary={({ roles }) => (
        <Text variant="label" tone={roles.length > 0 ? 'brand' : 'muted'}>
          {roles.map((role) => t(`users.roles.names.${role}`)).join(' · ') || t('users.roles.none')}
        </Text>
      )}
    >
      {(user, frame) => (
        // Starts again from what the server holds whenever that changes.
        <RolesForm key={[user.roles, user.categories].join()} user={user} frame={frame} />
      )}
    </PeopleDesk>
  )
}

function RolesForm({ user, frame }: { user: UserRecord; frame: ScreenFrameProps }): ReactElement {
  const { t } = useTranslation()
  const toast = useToast()
  const form = useApiForm(setRoles, {
    defaultValues: { id: user.id, roles: user.roles, categories: user.categories },
    refreshes: [getUser, listUsers, getMe],
    onSuccess: () => toast(t('users.roles.saved')),
  })
  const roles = useWatch({ control: form.control, name: 'roles' })
  const footer = <FormSubmit form={form} label={t('users.roles.save')} />
  return (
    <Screen {...frame} footer={footer}>
      <Card>
        {STAFF_ROLES.map((role) => (
          <SwitchRow
            key={role}
            label={t(`users.roles.names.${role}`)}
            hint={t(`users.roles.hints.${role}`)}
            value={roles.includes(role)}
            onChange={() => form.setValue('roles', toggled(roles, role))}
          />
        ))}
      </Card>
      {roles.includes('reviewer') && (
        <FormChoices
          form={form}
          name="categories"
          label={t('users.roles.categories')}
          hint={t('users.roles.categoriesHint')}
          options={CATEGORIES.map((value) => ({ value, label: t(`shared.categories.${value}`) }))}
        />
      )}
    </Screen>
  )
}
