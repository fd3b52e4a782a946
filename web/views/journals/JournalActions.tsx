import type { JournalRow } from '@common/contract/journals';
import { JOURNAL_WORDS, journalTitle } from '@common/rules/journal-words';
import copyText from 'copy-to-clipboard';
import { CheckCheck, Copy, Download, Settings } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { IconButton } from '@/components/base/IconButton';
import { lazyPart } from '@/components/base/lazy-part';
import { Menu } from '@/components/base/Menu';
import { exportJournal } from '@/domains/journals/calls';
import { useAction } from '@/hooks/useAction';
import { useFormat } from '@/hooks/useFormat';
import { confirm } from '@/store/confirm';
import { useLanguage } from '@/store/session';
import { toast } from '@/store/toasts';

import type { JournalProps } from './Grid';

const SettingsDialog = lazyPart(async () => (await import('./SettingsDialog')).SettingsDialog);

export function JournalActions({
  journal,
  onMarks,
  onSettingsSaved,
}: JournalProps & { onSettingsSaved: () => void }) {
  const { t } = useTranslation('journals');
  const language = useLanguage();
  const format = useFormat();
  const [isSetting, setSetting] = useState(false);
  const download = useAction(() =>
    exportJournal(journal.id, journal.period, journalTitle(journal, language)),
  );

  const present = journal.students.filter(({ left }) => !left);
  const unconfirmed = present.filter(
    ({ recommended, marks }) => recommended && !marks[journal.period],
  );

  async function confirmRecommended() {
    const title = t('confirmAllTitle', { count: unconfirmed.length });
    if (!(await confirm({ title, message: t('confirmAllMessage') }))) return;
    onMarks?.(unconfirmed.map(({ userId, recommended }) => ({ userId, mark: recommended })));
  }

  const column = (label: string, valueOf: (student: JournalRow) => unknown) => ({
    label,
    async onAction() {
      const lines = present
        .map(valueOf)
        .map((value) =>
          typeof value === 'number' ? format.number(value, { useGrouping: false }) : '',
        );
      if (await copyText(lines.join('\n'), { format: 'text/plain' })) toast.success(t('copied'));
    },
  });

  return (
    <>
      {onMarks && unconfirmed.length > 0 && (
        <Button variant="primary" icon={CheckCheck} onPress={confirmRecommended}>
          {t('confirmAll')}
        </Button>
      )}
      <Menu
        label={t('copyColumn')}
        trigger={(props) => (
          <Button {...props} icon={Copy}>
            {t('copyColumn')}
          </Button>
        )}
        items={[
          journal.getsMarks &&
            column(JOURNAL_WORDS.mark[language], ({ marks }) => marks[journal.period]),
          journal.tasks.length > 0 &&
            column(JOURNAL_WORDS.percent[language], ({ percent }) => percent),
          ...journal.tasks.map(({ title, deadline }, index) =>
            column(`${format.shortDate(deadline)} · ${title}`, ({ cells }) => cells[index]),
          ),
        ]}
      />
      <IconButton
        variant="outline"
        icon={Download}
        label={t('export')}
        isPending={download.pending}
        onPress={() => download.run()}
      />
      {onMarks && (
        <IconButton
          variant="outline"
          icon={Settings}
          label={t('settings')}
          onPress={() => setSetting(true)}
        />
      )}
      {isSetting && (
        <SettingsDialog
          journal={journal}
          onSaved={onSettingsSaved}
          onClose={() => setSetting(false)}
        />
      )}
    </>
  );
}
