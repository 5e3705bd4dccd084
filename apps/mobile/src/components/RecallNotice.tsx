import type { Recall } from '@tani/domain/api/safety'
import ExternalLink from 'lucide-react-native/icons/external-link'
import { useState, type ReactElement } from 'react'
import { useTranslation } from 'react-i18next'
import { formatDate } from '../text/format'
import { isolate } from '../text/bidi'
import { Button, Row, Stack, Text } from '../ui'
import { useOpenLink } from './useOpenLink'

export function RecallReference({ recall }: { recall: Recall }): ReactElement {
  const { t } = useTranslation()
  return (
    <Text variant="small" tone="muted">
      {[
        t(`safety.sources.${recall.source}`),
        recall.number,
        formatDate(recall.date),
        t(`safety.scopes.${recall.scope}`),
      ]
        .map((part) => isolate(part))
        .join(' · ')}
    </Text>
  )
}

/** A notice in its publisher's own words. `brief` keeps the long parts behind a button. */
export function RecallNotice({ recall, brief = false }: { recall: Recall; brief?: boolean }): ReactElement {
  const { t } = useTranslation()
  const openLink = useOpenLink()
  const [expanded, setExpanded] = useState(!brief)
  const { url } = recall
  const details = [recall.description, recall.remedy].filter((words) => words !== '')
  return (
    <Stack gap="xs">
      <Text variant="strong">{recall.title}</Text>
      <RecallReference recall={recall} />
      {[recall.hazard, ...(expanded ? details : [])].map(
        (words, at) =>
          words !== '' && (
            <Text key={at} variant={brief ? 'small' : 'body'}>
              {words}
            </Text>
          ),
      )}
      <Row wrap>
        {!expanded && details.length > 0 && (
          <Button small variant="quiet" label={t('safety.notice.more')} onPress={() => setExpanded(true)} />
        )}
        {url !== null && (
          <Button
            small
            variant="quiet"
            icon={ExternalLink}
            label={t('safety.notice.open')}
            onPress={() => openLink(url)}
          />
        )}
      </Row>
    </Stack>
  )
}
