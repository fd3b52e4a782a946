import { Camera, type LucideIcon, Mic, Paperclip } from 'lucide-react';
import { type ComponentProps, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Notice } from '@/components/base/Notice';
import { canRecord, startRecording, useRecording } from '@/domains/answers/recording';
import { acceptedFor } from '@/domains/files/checks';

import { RecordingBar } from './RecordingBar';

type TakeFiles = (files: File[]) => Promise<void>;

interface SourceProps extends Pick<ComponentProps<'input'>, 'accept' | 'capture' | 'multiple'> {
  icon: LucideIcon;
  label: string;
  onFiles?: TakeFiles;
  /** Takes the place of the device's own picker. */
  onPress?: () => void;
}

function Source({ icon, label, onFiles, onPress, ...picker }: SourceProps) {
  const input = useRef<HTMLInputElement>(null);
  return (
    <>
      <Button
        icon={icon}
        isDisabled={!onFiles}
        className="max-w-36 flex-1 gap-1.5 px-2"
        onPress={onPress ?? (() => input.current?.click())}
      >
        {label}
      </Button>
      <input
        ref={input}
        type="file"
        hidden
        {...picker}
        onChange={({ currentTarget }) => {
          void onFiles?.([...(currentTarget.files ?? [])]);
          currentTarget.value = '';
        }}
      />
    </>
  );
}

/** Camera, files and voice. Where the page may not use the microphone, the device's recorder opens. */
export function AttachButtons({ onFiles }: { onFiles?: TakeFiles }) {
  const { t } = useTranslation('answer');
  const recording = useRecording();
  const [isMicrophoneRefused, setIsMicrophoneRefused] = useState(false);
  const record = () =>
    startRecording(t('voice.fileName'), async (file) => onFiles?.([file])).catch(() =>
      setIsMicrophoneRefused(true),
    );

  if (recording) return <RecordingBar startedAt={recording.startedAt} />;
  return (
    <>
      <div className="flex flex-wrap gap-2">
        <Source
          icon={Camera}
          label={t('attach.photo')}
          accept="image/*"
          capture="environment"
          multiple
          onFiles={onFiles}
        />
        <Source
          icon={Paperclip}
          label={t('attach.file')}
          accept={acceptedFor('attachment')}
          multiple
          onFiles={onFiles}
        />
        <Source
          icon={Mic}
          label={t('attach.voice')}
          accept="audio/*"
          capture
          onFiles={onFiles}
          onPress={canRecord() && !isMicrophoneRefused ? record : undefined}
        />
      </div>
      {isMicrophoneRefused && <Notice tone="warning">{t('voice.refused')}</Notice>}
    </>
  );
}
