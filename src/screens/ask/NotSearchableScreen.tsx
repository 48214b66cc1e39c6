import { FlashList } from '@shopify/flash-list';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState, Inset, ListRow, Screen, Text } from '../../components';
import type { ScreenProps } from '../../navigation/types';
import { SearchProgress, useGapText, useGaps, useUnreadInInbox } from './Coverage';

export function NotSearchableScreen({ navigation }: ScreenProps<'NotSearchable'>): ReactElement {
  const { t } = useTranslation(['ask', 'reading']);
  const gaps = [...useGaps(), ...useUnreadInInbox()];
  const gapText = useGapText();
  return (
    <Screen title={t('gaps.title')} layout="fixed" banner={<SearchProgress />}>
      {gaps.length === 0 ? (
        <EmptyState icon="search" text={t('gaps.none')} />
      ) : (
        <FlashList
          data={gaps}
          keyExtractor={({ id }) => id}
          ListHeaderComponent={
            <Inset>
              <Text tone="second">{t('gaps.intro')}</Text>
            </Inset>
          }
          renderItem={({ item }) => (
            <ListRow
              title={item.name}
              detail={'mailId' in item ? t('reading:inbox.reason') : gapText(item)}
              onPress={() =>
                'mailId' in item
                  ? navigation.navigate('MailDetail', { mailId: item.mailId })
                  : navigation.navigate('Document', { documentId: item.id })
              }
            />
          )}
        />
      )}
    </Screen>
  );
}
