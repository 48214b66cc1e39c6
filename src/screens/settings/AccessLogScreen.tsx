import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Screen, Stack, Text } from '../../components';
import { useBoard } from '../../hooks/useApp';
import { formatDate } from '../../i18n/format';
import type { Accent } from '../../theme';
import type { BoardEvent } from '../../types/board';

const ACCENTS: Partial<Record<BoardEvent['what'], Accent>> = {
  create: 'blue',
  admit: 'green',
  remove: 'red',
  replace: 'purple',
  recover: 'purple',
};

export function AccessLogScreen(): ReactElement {
  const { t } = useTranslation(['board', 'common']);
  const { events } = useBoard();
  const former = t('common:formerMember');

  return (
    <Screen title={t('log.title')}>
      <Stack $gap={8}>
        {[...events].reverse().map(({ seq, at, what, actor, subject, name, managementEmail }) => (
          <Card key={seq} $accent={ACCENTS[what] ?? 'grey'} accessible>
            <Text variant="date" tone="third">
              {formatDate(at, 'dateTime')}
            </Text>
            <Text>
              {t(`log.${what}`, {
                name,
                managementEmail,
                actor: actor?.displayName ?? former,
                subject: subject ? `${subject.displayName} (${subject.unitLabel})` : former,
              })}
            </Text>
          </Card>
        ))}
      </Stack>
    </Screen>
  );
}
