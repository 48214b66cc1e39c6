import { CheckNumber } from '@beiratsakte/protocol';
import { useCallback, useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { z } from 'zod';
import { Button, ButtonRow, CodeBox, Field, Stack, Text } from '../../components';
import { useSession } from '../../hooks/useApp';
import { useLoaded } from '../../hooks/useLoaded';
import { problemText } from '../../i18n/problemText';
import { isProblem } from '../../services/problem';
import { CONTROL_HEIGHT, RADIUS, type Accent } from '../../theme';
import type { Application } from '../../types/board';

interface DecisionProps {
  application: Application;
  name: string;
  waiting: boolean;
  confirmed: boolean;
}

const Outcome = styled.View<{ $accent: Accent; $height: number }>`
  min-height: ${({ $height }) => $height}px;
  justify-content: center;
  border-radius: ${RADIUS}px;
  background-color: ${({ theme, $accent }) => theme.tint[$accent]};
`;

const NUMBER_PENDING = '·'.repeat(16);
/** Nobody has read a card sooner. A tap before that was meant for what lay there. */
const READING_MS = 1_200;

function useReadingTimePassed(): boolean {
  const [passed, setPassed] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setPassed(true), READING_MS);
    return () => clearTimeout(timer);
  }, []);
  return passed;
}

/** The check number and the two buttons. The outcome takes exactly the buttons' room. */
export function Decision({ application, name, waiting, confirmed }: DecisionProps): ReactElement {
  const { t } = useTranslation('board');
  const { admin, user } = useSession();
  const { request, forDevice, invited } = application;
  const { value: checkNumber } = useLoaded(
    useCallback(async () => request && admin.checkNumber(request), [admin, request]),
  );
  const read = useReadingTimePassed();
  const [typed, setTyped] = useState('');
  const [typingError, setTypingError] = useState<string>();
  const [step, setStep] = useState<'confirming' | 'rejecting' | 'rejected'>();
  const [height, setHeight] = useState(CONTROL_HEIGHT);
  const whoseNumber = !forDevice ? 'Unproved' : request?.userId === user.id ? 'Own' : 'Member';

  const confirm = async (): Promise<void> => {
    setStep('confirming');
    try {
      await admin.confirm(application, invited ? undefined : CheckNumber.parse(typed));
    } catch (error) {
      if (!(error instanceof z.ZodError) && !isProblem(error, 'wrong_check_number')) {
        throw error;
      }
      setTypingError(problemText(error));
    } finally {
      setStep(undefined);
    }
  };

  const reject = async (): Promise<void> => {
    setStep('rejecting');
    await admin.reject(application).finally(() => setStep(undefined));
    setStep('rejected');
  };

  const type = (text: string): void => {
    setTyped(text);
    setTypingError(undefined);
  };

  return (
    <>
      {request && (
        <Stack $gap={8}>
          <Text>
            {invited ? t('request.haveReadOut') : t(`request.type${whoseNumber}Number`, { name })}
          </Text>
          {invited ? (
            <CodeBox code={checkNumber ?? NUMBER_PENDING} />
          ) : (
            <Field
              label={t('request.checkNumber')}
              code
              inputMode="numeric"
              readOnly={!waiting}
              value={typed}
              onChangeText={type}
              error={typingError}
            />
          )}
          <Text variant="meta" tone="second">
            {t(forDevice ? 'request.oldPhoneEnds' : 'request.wholePast')}
          </Text>
        </Stack>
      )}
      {waiting || step === 'rejecting' ? (
        <Stack onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}>
          <ButtonRow>
            <Button
              kind="secondary"
              label={t('request.reject')}
              disabled={!read || step === 'confirming'}
              onPress={reject}
            />
            {request && (
              <Button
                label={t('request.confirm')}
                disabled={!read || !checkNumber || step === 'rejecting'}
                onPress={confirm}
              />
            )}
          </ButtonRow>
        </Stack>
      ) : (
        <Outcome
          $accent={confirmed ? 'green' : 'grey'}
          $height={height}
          role="status"
          aria-live="polite"
        >
          <Text variant="strong" tone={confirmed ? 'green' : 'second'} centered>
            {t(`request.${confirmed ? 'confirmed' : step === 'rejected' ? 'rejected' : 'gone'}`)}
          </Text>
        </Outcome>
      )}
    </>
  );
}
