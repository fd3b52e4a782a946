import type { Slip, User } from '@common/contract/users';
import { fullName } from '@common/rules/names';
import { Ban, KeyRound, LockOpen, Pencil } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { Menu } from '@/components/base/Menu';
import { archiveItem } from '@/components/business/archive-item';
import { changeUser, resetPassword } from '@/domains/users/calls';
import { useAction } from '@/hooks/useAction';
import { confirm } from '@/store/confirm';
import { useMe, useRole } from '@/store/session';

interface Props {
  user: User;
  onEdit: () => void;
  onChange: () => void;
  onPassword: (slip: Slip) => void;
}

export function UserActions({ user, onEdit, onChange, onPassword }: Props) {
  const { t } = useTranslation(['admin', 'common']);
  const mayEdit = useRole() === 'admin' && user.canEdit;
  const isSomebodyElse = useMe().id !== user.id;
  const change = useAction(changeUser, { onDone: onChange });
  const reset = useAction(resetPassword, { onDone: onPassword });
  const { id, blocked, archived } = user;
  const name = fullName(user);
  const resetTitle = t('passwords.resetFor', { name });

  async function askToReset() {
    const question = {
      title: resetTitle,
      message: t('passwords.resetEffect'),
      confirmLabel: t('passwords.reset'),
    };
    if (await confirm(question)) await reset.run(id);
  }

  async function toggleArchived() {
    const question = {
      title: t('users.archiveQuestion'),
      message: t('users.archiveEffect', { name }),
      confirmLabel: t('archive'),
    };
    if (archived || (await confirm(question))) await change.run(id, { archived: !archived });
  }

  return (
    <div className="flex justify-end">
      {user.canResetPassword && (
        <IconButton icon={KeyRound} label={resetTitle} onPress={askToReset} />
      )}
      {mayEdit && (
        <Menu
          label={t('common:actionsFor', { name })}
          items={[
            { label: t('common:edit'), icon: Pencil, onAction: onEdit },
            isSomebodyElse && {
              label: t(blocked ? 'users.unblock' : 'users.block'),
              icon: blocked ? LockOpen : Ban,
              onAction: () => change.run(id, { blocked: !blocked }),
            },
            isSomebodyElse && archiveItem(t, archived, toggleArchived),
          ]}
        />
      )}
    </div>
  );
}
