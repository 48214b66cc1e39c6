import { readRecoveryCharacters, randomText } from '@beiratsakte/protocol';
import { useCallback, useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { z } from 'zod';
import {
  Button,
  CodeFrame,
  EmptyState,
  FormField,
  Icon,
  Link,
  Notice,
  Row,
  Screen,
  Skeleton,
  Stack,
  Submit,
  Text,
  useFeedback,
  type FrameProps,
} from '../../components';
import { useBoard, useSession } from '../../hooks/useApp';
import { useLoaded } from '../../hooks/useLoaded';
import { useSchemaForm } from '../../hooks/useSchemaForm';
import { formatDate, inGroupsOfFour } from '../../i18n/format';
import { problemText } from '../../i18n/problemText';

type FlowProps = Pick<FrameProps, 'root' | 'actions'> & { onSaved?(): void };

const Grid = styled(Row)`
  flex-wrap: wrap;
  justify-content: center;
  column-gap: 24px;
  row-gap: 8px;
`;

/** Shows a new recovery code, asks for two groups back, and only then puts it in the roster. */
export function RecoveryKeyFlow(props: FlowProps): ReactElement {
  const { t } = useTranslation(['access', 'common']);
  const { recoveryKeyDraft } = useSession();
  const { value, error, retry } = useLoaded(
    useCallback(() => recoveryKeyDraft.open(), [recoveryKeyDraft]),
  );
  const action = { label: t('common:tryAgain'), onPress: retry };
  return value ? (
    <Steps {...props} {...value} />
  ) : (
    <Screen
      needsConnection
      title={t('recoveryKey.title')}
      layout="fixed"
      root={props.root}
      actions={props.actions}
    >
      {error ? (
        <EmptyState icon="warning" text={problemText(error)} action={action} />
      ) : (
        <Skeleton />
      )}
    </Screen>
  );
}

function Steps({
  code,
  shownBefore,
  onSaved,
  ...frame
}: FlowProps & { code: string; shownBefore: boolean }): ReactElement {
  const { t } = useTranslation('access');
  const { admin } = useSession();
  const { toast } = useFeedback();
  const { recoveryKeyNeed, recoveryKeySince } = useBoard();
  const [activeAtFirst] = useState(recoveryKeySince);
  // One of them is the last, which a small screen may have hidden.
  const [asked] = useState(() => ({ first: Number(randomText('123456', 1)), second: 7 }));
  const [checking, setChecking] = useState(false);
  const groups = inGroupsOfFour(code);
  const group = (number: number): z.ZodString =>
    z
      .string()
      .refine(
        (typed) => readRecoveryCharacters(typed) === groups[number - 1],
        'recovery_group_wrong',
      );

  const form = useSchemaForm({
    schema: z.object({ first: group(asked.first), second: group(asked.second) }),
    initial: { first: '', second: '' },
    async onSubmit() {
      await admin.saveRecoveryKey(code);
      // At the end of a setup this screen is gone by now, and the effect below with it.
      toast(t('recoveryKey.saved'));
    },
  });

  // The roster tells, also when the reply to the activation was lost.
  const activated = recoveryKeySince !== null && recoveryKeySince !== activeAtFirst;
  useEffect(() => {
    if (activated) {
      toast(t('recoveryKey.saved'));
      onSaved?.();
    }
  }, [activated, onSaved, t, toast]);

  if (checking) {
    return (
      <Screen
        needsConnection
        title={t('recoveryKey.title')}
        footer={<Submit form={form} label={t('recoveryKey.submit')} />}
        {...frame}
      >
        <Text>{t('recoveryKey.check')}</Text>
        <FormField
          form={form}
          name="first"
          next="second"
          label={t('recoveryKey.group', { number: asked.first })}
          code
        />
        <FormField
          form={form}
          name="second"
          label={t('recoveryKey.group', { number: asked.second })}
          code
        />
        <Link label={t('recoveryKey.showAgain')} onPress={() => setChecking(false)} />
      </Screen>
    );
  }
  return (
    <Screen
      needsConnection
      title={t('recoveryKey.title')}
      footer={<Button label={t('recoveryKey.written')} onPress={() => setChecking(true)} />}
      {...frame}
    >
      {recoveryKeyNeed === 'voided' && <Notice accent="purple" text={t('recoveryKey.voided')} />}
      {activeAtFirst !== null && (
        <Notice
          accent="purple"
          text={t('recoveryKey.replaces', { when: formatDate(activeAtFirst, 'dateTime') })}
        />
      )}
      {shownBefore && <Notice text={t('recoveryKey.shownBefore')} />}
      <Row $gap={12}>
        <Icon name="key" size={56} />
        <Text>{t('recoveryKey.why')}</Text>
      </Row>
      <CodeFrame>
        <Grid>
          {groups.map((characters, index) => (
            <Stack key={index} $align="center" accessible>
              <Text variant="date" tone="third">
                {t('recoveryKey.group', { number: index + 1 })}
              </Text>
              <Text variant="code">{characters}</Text>
            </Stack>
          ))}
        </Grid>
      </CodeFrame>
      <Notice accent="yellow" text={t('recoveryKey.keep')} />
    </Screen>
  );
}
