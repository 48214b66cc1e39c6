import { CheckNumber } from '@beiratsakte/protocol';
import { useCallback, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { z } from 'zod';
import {
  Button,
  ButtonRow,
  Card,
  CodeBox,
  Field,
  Link,
  Notice,
  Stack,
  Text,
  useFeedback,
} from '../../components';
import { useBoard, useSession } from '../../hooks/useApp';
import { useLoaded } from '../../hooks/useLoaded';
import { useMemberName } from '../../hooks/useMemberName';
import { formatDate } from '../../i18n/format';
import { problemText } from '../../i18n/problemText';
import { isSameUnit } from '../../services/membership/units';
import { isProblem } from '../../services/problem';
import type { Application } from '../../types/board';

interface ApplicationCardProps {
  application: Application;
  /** Whether the server still lists it as pending. */
  open: boolean;
  onDone(): void;
}

const Frame = styled(Card)`
  gap: 12px;
  padding: 16px;
`;

const NUMBER_PENDING = '·'.repeat(16);

export function ApplicationCard({ application, open, onDone }: ApplicationCardProps): ReactElement {
  const { t } = useTranslation(['board', 'common', 'problems']);
  const { admin, user } = useSession();
  const { members } = useBoard();
  const { toast } = useFeedback();
  const nameOf = useMemberName();
  const { request, forDevice, email, requestedAt } = application;
  const { value: checkNumber } = useLoaded(
    useCallback(async () => request && admin.checkNumber(request), [admin, request]),
  );
  const [typed, setTyped] = useState('');
  const [typingError, setTypingError] = useState<string>();
  // A new phone goes by the name in the roster: its request could claim any other.
  const name = request && (forDevice ? nameOf(request.userId) : request.displayName);
  const neighbour =
    request &&
    !forDevice &&
    members.find(
      ({ person, left }) => person && !left && isSameUnit(person.unitLabel, request.unitLabel),
    );

  const confirm = async (): Promise<void> => {
    try {
      await admin.confirm(application, forDevice ? CheckNumber.parse(typed) : undefined);
    } catch (error) {
      if (error instanceof z.ZodError || isProblem(error, 'wrong_check_number')) {
        return setTypingError(problemText(error));
      }
      throw error;
    }
    toast(t('request.confirmed', { name: name ?? email }));
    onDone();
  };

  const reject = async (): Promise<void> => {
    await admin.reject(application);
    toast(t('request.rejected'));
    onDone();
  };

  return (
    <Frame $accent={request ? 'purple' : 'red'}>
      <Stack>
        <Text variant="title" role="heading">
          {request?.unitLabel ?? t('request.unverifiable')}
        </Text>
        {!!name && (
          <Text variant="strong">{forDevice ? t('request.newPhone', { name }) : name}</Text>
        )}
        <Text variant="meta" tone="second">
          {t('request.verified', { email })}
        </Text>
        <Text variant="date" tone="third">
          {formatDate(requestedAt, 'dateTime')}
        </Text>
      </Stack>
      {!request && <Text>{t('request.unverifiableText')}</Text>}
      {open && neighbour && (
        <Notice accent="yellow" text={t('request.unitTaken', { name: nameOf(neighbour.userId) })} />
      )}
      {request && !forDevice && (
        <Stack $gap={8}>
          <Text>{t('request.haveReadOut')}</Text>
          <CodeBox code={checkNumber ?? NUMBER_PENDING} />
          <Text variant="meta" tone="second">
            {t('request.wholePast')}
          </Text>
        </Stack>
      )}
      {request && !!name && forDevice && (
        <Stack $gap={8}>
          <Text>
            {request.userId === user.id
              ? t('request.typeOwnNumber')
              : t('request.typeNumber', { name })}
          </Text>
          <Field
            label={t('request.checkNumber')}
            code
            inputMode="numeric"
            value={typed}
            onChangeText={setTyped}
            error={typingError}
          />
          <Text variant="meta" tone="second">
            {t('request.oldPhoneEnds')}
          </Text>
        </Stack>
      )}
      {open ? (
        <ButtonRow>
          <Button kind="secondary" label={t('request.reject')} onPress={reject} />
          {request && (
            <Button label={t('request.confirm')} disabled={!checkNumber} onPress={confirm} />
          )}
        </ButtonRow>
      ) : (
        <Notice accent="grey" text={t('problems:request_gone')}>
          <Link label={t('common:close')} onPress={onDone} />
        </Notice>
      )}
    </Frame>
  );
}
