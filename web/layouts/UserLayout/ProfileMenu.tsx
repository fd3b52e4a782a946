import { type Role, ROLE_NAMES } from '@common/rules/roles';
import clsx from 'clsx';
import { ChevronsUpDown, Info, LogOut, UserRound } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useNavigate } from 'react-router-dom';

import { Button } from '@/components/base/Button';
import { lazyPart } from '@/components/base/lazy-part';
import { LinkButton } from '@/components/base/LinkButton';
import { Popover } from '@/components/base/Popover';
import { Segmented } from '@/components/base/Segmented';
import { LanguageSwitch } from '@/components/business/LanguageSwitch';
import { ThemeSwitch } from '@/components/business/ThemeSwitch';
import { exit } from '@/domains/session/exit';
import { useAction } from '@/hooks/useAction';
import { paths } from '@/router/paths';
import { isOpenTo, matchScreen } from '@/router/screens';
import { setRole, useLanguage, useMe, useRole, useSession } from '@/store/session';

const About = lazyPart(async () => (await import('./About')).About);

const ITEM = {
  variant: 'ghost',
  fullWidth: true,
  className: 'shrink-0 justify-start gap-2.5 px-2 font-normal',
} as const;

interface Props {
  isCompact: boolean;
  placement: 'top start' | 'bottom end';
}

export function ProfileMenu({ isCompact, placement }: Props) {
  const { t } = useTranslation(['session', 'common']);
  const navigate = useNavigate();
  const me = useMe();
  const role = useRole();
  const language = useLanguage();
  const initials = useSession((session) => session.initials);
  const leave = useAction(exit);
  const [isAboutOpen, setAboutOpen] = useState(false);
  const name = `${me.surname} ${me.name}`;

  function switchRole(id: Role) {
    setRole({ id, name: ROLE_NAMES[id][language] });
    const screen = matchScreen(location.pathname);
    if (screen && !isOpenTo(screen.name, id)) void navigate(paths.library());
  }

  return (
    <>
      <Popover
        label={t('menu.profileMenu')}
        placement={placement}
        className="w-72"
        trigger={(trigger) => (
          <Button
            {...trigger}
            variant="ghost"
            className={clsx(
              'gap-2.5',
              isCompact ? 'size-11 self-center p-0' : 'h-13 w-full px-1.5',
            )}
          >
            <span className="sr-only">{t('menu.profileMenu')}</span>
            <span className="grid size-8 shrink-0 place-items-center rounded-full bg-accent text-xs font-semibold text-accent-foreground">
              {initials}
            </span>
            {!isCompact && (
              <>
                <span className="min-w-0 flex-1 text-start">
                  <span className="block truncate leading-5">{name}</span>
                  <span className="block text-xs font-normal text-muted">
                    {ROLE_NAMES[role][language]}
                  </span>
                </span>
                <ChevronsUpDown className="text-muted" />
              </>
            )}
          </Button>
        )}
      >
        {(close) => (
          <>
            <div className="px-2 pt-1">
              <p className="font-semibold">{name}</p>
              <p className="text-xs text-muted">{me.school?.name ?? me.username}</p>
            </div>
            <div className="-mx-2 my-2 flex flex-col gap-3 border-y border-separator px-4 py-3">
              {me.roles.length > 1 && (
                <Segmented
                  label={t('common:role')}
                  options={me.roles.map(({ id }) => ({
                    value: id,
                    label: ROLE_NAMES[id][language],
                  }))}
                  value={role}
                  onChange={switchRole}
                />
              )}
              <LanguageSwitch />
              <ThemeSwitch />
            </div>
            <LinkButton {...ITEM} icon={UserRound} to={paths.profile()} onClick={close}>
              {t('profile.title')}
            </LinkButton>
            <Button
              {...ITEM}
              icon={Info}
              onPress={() => {
                close();
                setAboutOpen(true);
              }}
            >
              {t('about.title')}
            </Button>
            <Button {...ITEM} icon={LogOut} isPending={leave.pending} onPress={() => leave.run()}>
              {t('exit')}
            </Button>
          </>
        )}
      </Popover>
      {isAboutOpen && <About onClose={() => setAboutOpen(false)} />}
    </>
  );
}
