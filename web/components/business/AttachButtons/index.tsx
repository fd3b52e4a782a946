import { Camera, Mic, Paperclip } from 'lucide-react';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Notice } from '@/components/base/Notice';
import { canRecord, startRecording, useRecording } from '@/domains/answers/recording';
import { acceptedFor } from '@/domains/files/checks';

import { FileButton } from '../FileButton';
import { RecordingBar } from './RecordingBar';

interface Props {
  /** Without it the buttons are only for show. */
  onFiles?: (files: File[]) => Promise<void>;
}

/** Camera, files and voice. Where the page may not use the microphone, the device records. */
export function AttachButtons({ onFiles }: Props) {
  const { t } = useTranslation('answer');
  const recording = useRecording();
  const [isMicrophoneRefused, setIsMicrophoneRefused] = useState(false);
  if (recording) return <RecordingBar startedAt={recording.startedAt} />;

  const attach = async (files: File[]) => onFiles?.(files);
  const record = () =>
    startRecording(t('voice.fileName'), (file) => attach([file])).catch(() =>
      setIsMicrophoneRefused(true),
    );
  const look = { isDisabled: !onFiles, className: 'max-w-36 flex-1 gap-1.5 px-2' };
  const picker = { ...look, onFiles: attach };
  return (
    <>
      <div className="flex flex-wrap gap-2">
        <FileButton {...picker} icon={Camera} accept="image/*" capture="environment" multiple>
          {t('attach.photo')}
        </FileButton>
        <FileButton {...picker} icon={Paperclip} accept={acceptedFor('attachment')} multiple>
          {t('attach.file')}
        </FileButton>
        {canRecord() && !isMicrophoneRefused ? (
          <Button {...look} icon={Mic} onPress={record}>
            {t('attach.voice')}
          </Button>
        ) : (
          <FileButton {...picker} icon={Mic} accept="audio/*" capture="user">
            {t('attach.voice')}
          </FileButton>
        )}
      </div>
      {isMicrophoneRefused && <Notice tone="warning">{t('voice.refused')}</Notice>}
    </>
  );
}
