import { FILE_PROBLEMS } from '@common/rules/file-problems';
import { say } from '@common/rules/language';
import { MEGABYTE } from '@common/rules/limits';
import { FileSpreadsheet } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Card } from '@/components/base/Card';
import { TextArea } from '@/components/base/TextArea';
import { FileButton } from '@/components/business/FileButton';
import { useLanguage, useMe } from '@/store/session';
import { toast } from '@/store/toasts';

interface Props {
  pasted: string;
  onPaste: (text: string) => void;
  onFile: (file: File) => void;
}

function Sample({ caption, text }: { caption: string; text: string }) {
  const [headers = [], cells = []] = text.split('\n').map((row) => row.split(';'));
  return (
    <table className="w-full text-caption">
      <caption className="mb-2 text-start text-sm">{caption}</caption>
      <tbody className="*:*:border *:*:px-2 *:*:py-1 *:*:text-start">
        <tr className="bg-surface-secondary">
          {headers.map((header) => (
            <th key={header}>{header}</th>
          ))}
        </tr>
        <tr>
          {cells.map((cell) => (
            <td key={cell}>{cell}</td>
          ))}
        </tr>
      </tbody>
    </table>
  );
}

export function ListSource({ pasted, onPaste, onFile }: Props) {
  const { t } = useTranslation('admin');
  const language = useLanguage();
  const limit = useMe().limits.classListMb;

  async function offer(file: File | undefined) {
    if (!file) return;
    if (file.size > limit * MEGABYTE)
      return toast.error(say(FILE_PROBLEMS.tooLarge, language, { limit }));
    // A copy: the browser refuses to send a file again once Excel has saved over it.
    onFile(new File([await file.arrayBuffer()], file.name));
  }

  return (
    <div className="grid items-start gap-4 wide:grid-cols-2">
      <Card>
        <FileButton
          accept=".xlsx,.xls,.csv,.tsv,.txt"
          variant="primary"
          icon={FileSpreadsheet}
          className="self-start"
          onFiles={([file]) => offer(file)}
        >
          {t('import.file')}
        </FileButton>
        <TextArea label={t('import.paste')} rows={6} value={pasted} onChange={onPaste} />
        {/* The mark tells the server that the text is UTF-8, however short it is. */}
        <Button
          className="self-start"
          isDisabled={!pasted.trim()}
          onPress={() => offer(new File(['\ufeff', pasted], 'list.txt'))}
        >
          {t('import.check')}
        </Button>
      </Card>
      <Card>
        <Sample caption={t('import.students')} text={t('import.studentSample')} />
        <Sample caption={t('import.teachers')} text={t('import.teacherSample')} />
      </Card>
    </div>
  );
}
