import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { CheckMark, Fill, Lead, Row, Text, TouchableCard } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { ExportFrame } from './ExportFrame';

export function ExportTopicScreen({ route }: ScreenProps<'ExportTopic'>): ReactElement {
  const { t } = useTranslation(['export', 'topics']);
  const { topicId } = route.params;
  const caseFile = useCaseFile();
  const title = useAppState(({ records }) => records.topics.get(topicId)?.title);
  const [withNotes, setWithNotes] = useState(false);
  return (
    <ExportFrame
      shareable
      title={t('topic.header')}
      action={t('topic.start')}
      make={(options) => caseFile.exports.topic(topicId, { ...options, withNotes })}
      lead={
        <Lead icon="file" heading={title ?? t('topics:detail.missing')}>
          <Text tone="second" centered>
            {t('topic.text')}
          </Text>
        </Lead>
      }
    >
      <TouchableCard
        role="checkbox"
        aria-label={t('topic.notes')}
        aria-checked={withNotes}
        onPress={() => setWithNotes(!withNotes)}
      >
        <Row $gap={12}>
          <CheckMark checked={withNotes} />
          <Fill>
            <Text>{t('topic.notes')}</Text>
          </Fill>
        </Row>
      </TouchableCard>
    </ExportFrame>
  );
}
