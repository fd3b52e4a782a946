import type { Slip } from '@common/contract/users';
import { compareNames } from '@common/rules/sort-key';
import { Printer } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { LeaveWarning } from '@/components/base/LeaveWarning';
import { Notice } from '@/components/base/Notice';

import { SlipText } from './SlipText';

const byClass = (a: Slip, b: Slip) =>
  compareNames(a.className ?? '', b.className ?? '') || compareNames(a.name, b.name);

/** Slips to print and cut apart. The server keeps no copy of their passwords. */
export function SlipSheet({ slips, onDone }: { slips: Slip[]; onDone: () => void }) {
  const { t } = useTranslation(['admin', 'common']);
  return (
    <>
      <Notice
        tone="warning"
        className="print:hidden"
        action={
          <>
            <Button variant="primary" icon={Printer} onPress={() => print()}>
              {t('passwords.print')}
            </Button>
            <Button onPress={onDone}>{t('common:done')}</Button>
          </>
        }
      >
        {t('passwords.shownOnce')}
      </Notice>
      <ul
        aria-label={t('passwords.slips')}
        className="grid p-px sm:grid-cols-2 print:grid-cols-2 print:**:text-black"
      >
        {[...slips].sort(byClass).map((slip) => (
          <li
            key={slip.userId}
            className="-me-px -mb-px break-inside-avoid border border-dashed bg-surface p-4 print:border-black print:bg-transparent"
          >
            <p className="mb-2 font-semibold">
              {[slip.name, slip.className].filter(Boolean).join(', ')}
            </p>
            <SlipText slip={slip} />
          </li>
        ))}
      </ul>
      <LeaveWarning />
    </>
  );
}
