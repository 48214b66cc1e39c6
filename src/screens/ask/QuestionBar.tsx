import { QuestionText } from '@beiratsakte/protocol';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard } from 'react-native';
import { Button, Field, Fill, Row, Stack, Text } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useLargeText } from '../../hooks/useLargeText';
import { problemText } from '../../i18n/problemText';
import type { Asking } from './useAsking';

const ONE_LINE = 22;
const PADDED = { paddingTop: 14, paddingBottom: 14 };

export function QuestionBar({ typed, type, attempt, submit }: Asking): ReactElement {
  const { t } = useTranslation(['ask', 'problems', 'common']);
  const { search } = useCaseFile();
  const online = useAppState((state) => state.online);
  const loaded = useAppState((state) => state.loaded);
  const status = useAppState((state) => state.askStatus);
  const stacked = useLargeText();
  const [error, setError] = useState('');
  const working = !!attempt && !attempt.failure;
  const spent = !!status?.model && status.questionsLeft === 0;
  const disabled = !online || !loaded || spent || working;

  const send = (): void => {
    const question = QuestionText.safeParse(typed);
    if (!question.success) {
      setError(problemText(question.error));
    } else if (!disabled) {
      Keyboard.dismiss();
      void submit(question.data);
    }
  };
  const change = (text: string): void => {
    setError('');
    type(text);
  };

  const allowance =
    status && (status.model ? t('left', { count: status.questionsLeft }) : t('onDevice'));
  const standing = loaded ? allowance : t('common:loading');
  const field = (
    <Field
      unlabelled
      label={t('field')}
      placeholder={t('field')}
      multiline
      numberOfLines={typed.length > ONE_LINE ? 3 : 1}
      style={PADDED}
      blurOnSubmit
      enterKeyHint="send"
      readOnly={working}
      value={typed}
      onFocus={() => search.warmUp()}
      onChangeText={change}
      onSubmitEditing={send}
    />
  );
  const note = (
    <Text variant="meta" tone={error ? 'red' : 'second'} aria-live="polite">
      {error || (online ? (standing ?? '\u00a0') : t('problems:offline'))}
    </Text>
  );
  return (
    <Stack $gap={stacked ? 8 : 4}>
      {stacked && field}
      <Row>
        <Fill>{stacked ? note : field}</Fill>
        <Button label={t('submit')} disabled={disabled} onPress={send} />
      </Row>
      {!stacked && note}
    </Stack>
  );
}
