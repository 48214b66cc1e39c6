import { useTranslation } from 'react-i18next';
import { useFeedback, type Choice } from '../../components';
import { useBoard, useSession } from '../../hooks/useApp';
import { useMemberName } from '../../hooks/useMemberName';
import type { BoardMember } from '../../types/board';

/** Opens the sheet of what an admin can do with a member. */
export function useMemberActions(): (member: BoardMember) => void {
  const { t } = useTranslation('board');
  const { admin } = useSession();
  const { self } = useBoard();
  const { choose, confirm } = useFeedback();
  const nameOf = useMemberName();

  return ({ membershipId, userId, role, email, left }) => {
    const name = nameOf(userId);
    const choice = (what: 'promote' | 'demote' | 'remove', act: () => Promise<void>): Choice => {
      const label = t(`members.${what}`);
      const destructive = what === 'remove';
      const question = {
        title: `${label}?`,
        message: t(`members.${what}Text`, { name }),
        action: label,
        destructive,
      };
      return { label, destructive, onPress: async () => (await confirm(question)) && act() };
    };
    const toggle =
      role === 'admin'
        ? choice('demote', () => admin.setRole(membershipId, 'member'))
        : choice('promote', () => admin.setRole(membershipId, 'admin'));
    const remove = choice('remove', () => admin.remove(membershipId));
    choose([name, email].filter(Boolean).join('\n'), [
      ...(left ? [] : [toggle]),
      ...(userId === self.userId ? [] : [remove]),
    ]);
  };
}
