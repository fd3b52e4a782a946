import { useInterval } from 'ahooks';
import { Square } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { finishRecording } from '@/domains/answers/recording';

export function RecordingBar({ startedAt }: { startedAt: number }) {
  const { t } = useTranslation('answer');
  const [seconds, setSeconds] = useState(0);
  useInterval(() => setSeconds(Math.floor((Date.now() - startedAt) / 1000)), 250);
  return (
    <div className="flex items-center gap-2.5 rounded-lg bg-danger-soft p-2 ps-3 text-danger-soft-foreground">
      <span className="size-2.5 shrink-0 animate-pulse rounded-full bg-danger" />
      <span role="timer" className="flex-1 font-medium tabular-nums">
        {t('voice.recording')} {Math.floor(seconds / 60)}:{String(seconds % 60).padStart(2, '0')}
      </span>
      <Button icon={Square} autoFocus onPress={finishRecording}>
        {t('voice.stop')}
      </Button>
    </div>
  );
}
