import { LIMITS } from '@beiratsakte/protocol';
import { useCallback, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Link, Notice, Stack, Text, useFeedback } from '../../components';
import { useAppState, useSession } from '../../hooks/useApp';
import { useCopy } from '../../hooks/useCopy';
import { useLoaded } from '../../hooks/useLoaded';

function FinalButton({
  label,
  consequence,
  act,
}: {
  label: string;
  consequence: string;
  act(): Promise<void>;
}): ReactElement {
  const { confirm } = useFeedback();
  const question = { title: `${label}?`, message: consequence, action: label, destructive: true };
  return (
    <Button kind="danger" label={label} onPress={async () => (await confirm(question)) && act()} />
  );
}

/** The ways out that are open to this account on this phone. */
export function Departures(): ReactElement {
  const { t } = useTranslation(['board', 'access']);
  const { leaving, membership } = useSession();
  const copy = useCopy();
  const board = useAppState((state) => state.board);
  const standing = useAppState((state) => state.standing);
  const sole = useAppState((state) => state.sole);
  const caseFile = useAppState((state) => state.caseFile);
  const { value: unsent = [] } = useLoaded(
    useCallback(async () => caseFile?.unsentTexts(), [caseFile]),
  );

  const unconfirmed =
    standing.kind === 'unconfirmedDevice' ||
    (standing.kind === 'pending' && standing.forDevice) ||
    (standing.kind === 'rejected' && !standing.typed);
  const delayed =
    sole === 'member'
      ? t('account.delayedSoleText', { days: LIMITS.soleMemberDepartureDays })
      : t('account.delayedText', { days: LIMITS.departureDays });
  const stuck =
    standing.kind === 'unverifiable' || (board && !['verified', 'unchecked'].includes(board.trust));
  const others = board?.members.filter((member) => member !== board.self && !member.left) ?? [];
  const lastAdmin = board
    ? board.self.role === 'admin' && !others.some(({ role }) => role === 'admin')
    : sole === 'admin';
  const fileGoes =
    board && others.length === 0 ? t('account.deleteFileText', { name: board.name }) : null;

  return (
    <Stack $gap={8}>
      {unsent.length > 0 && (
        <Notice accent="yellow" text={t('account.unsent', { count: unsent.length })}>
          <Link label={t('access:dropped.copy')} onPress={() => copy(unsent.join('\n\n'))} />
        </Notice>
      )}
      {lastAdmin && (
        <Text tone="second">{t(fileGoes ? 'account.deleteFileFirst' : 'account.handOver')}</Text>
      )}
      {lastAdmin && fileGoes && (
        <FinalButton
          label={t('account.deleteFile')}
          consequence={fileGoes}
          act={() => leaving.deleteAssociation()}
        />
      )}
      {!lastAdmin && (board || unconfirmed) && (
        <FinalButton
          label={t('account.leave')}
          consequence={fileGoes ?? (unconfirmed ? delayed : t('account.leaveText'))}
          act={() => leaving.leave()}
        />
      )}
      {!lastAdmin && (
        <FinalButton
          label={t('account.delete')}
          consequence={unconfirmed ? delayed : t('account.deleteText')}
          act={() => leaving.deleteAccount()}
        />
      )}
      {stuck && (
        <FinalButton
          label={t('account.erase')}
          consequence={t('account.eraseText')}
          act={() => membership.erase()}
        />
      )}
    </Stack>
  );
}
