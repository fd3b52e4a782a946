import type { BookState, FrameMessage, Launch, OpenPart } from '@common/contract/interactive-books';
import { fitsInBookState, scoreOfBook, shareOfPoints } from '@common/rules/book-state';
import { useEventListener, useTimeout } from 'ahooks';
import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '@/components/base/Button';
import { Fetched } from '@/components/base/Fetched';
import { Loading } from '@/components/base/Loading';
import { Notice } from '@/components/base/Notice';
import { launchBook } from '@/domains/interactive-books/calls';
import { useFetch } from '@/hooks/useFetch';
import { useMe } from '@/store/session';

import { PartPicker } from './PartPicker';

/** The frame speaks before it has finished loading, so silence after that is an error page. */
const SILENCE_MS = 3000;

interface Props {
  bookId: number;
  title: string;
  /** Read once, when the book starts. */
  state: BookState;
  /** Without it, nothing that the book does is kept. */
  onChange?: (state: BookState, score: number | null, changedParts: BookState) => void;
  pageFrom?: number | null;
  pageTo?: number | null;
}

function RunningBook({
  launch,
  title,
  pageFrom,
  pageTo,
  onChange,
  ...given
}: Props & { launch: Launch }) {
  const { t } = useTranslation(['reader', 'common']);
  const me = useMe();
  const frame = useRef<HTMLIFrameElement>(null);
  const latestState = useRef(given.state);
  const [state, setState] = useState(given.state);
  const [part, setPart] = useState(() =>
    Math.max(
      0,
      launch.parts.findLastIndex((_, index) => index in state),
    ),
  );
  const [status, setStatus] = useState<'loading' | 'silent' | 'running' | 'unreachable'>('loading');
  const [isOverfull, setIsOverfull] = useState(false);
  const { origin } = new URL(launch.frameUrl);
  useTimeout(() => setStatus('unreachable'), status === 'silent' ? SILENCE_MS : undefined);

  function open(index: number): void {
    const start = launch.parts[index];
    if (!start) return;
    const message: OpenPart = {
      type: 'open',
      part: index,
      ...start,
      saved: latestState.current[index],
      learner: { id: me.id, name: `${me.surname}, ${me.name}` },
      isReadOnly: !onChange,
      pages: pageFrom ? `pageFrom=${pageFrom}&pageTo=${pageTo ?? pageFrom}` : '',
    };
    frame.current?.contentWindow?.postMessage(message, origin);
    setPart(index);
    setStatus('running');
  }

  // A book's script can speak for the frame, so nothing that it says is taken on trust.
  function keep({ part, data, score }: Extract<FrameMessage, { type: 'progress' }>): void {
    if (!onChange || !Number.isInteger(part) || !launch.parts[part] || typeof data !== 'string')
      return;
    const changed = {
      [part]: { data, score: typeof score === 'number' ? shareOfPoints(score, 1) : null },
    };
    const next = { ...latestState.current, ...changed };
    const fits = fitsInBookState(next);
    setIsOverfull(!fits);
    if (!fits) return;
    latestState.current = next;
    setState(next);
    onChange(next, scoreOfBook(next), changed);
  }

  useEventListener('message', (event: MessageEvent<FrameMessage | null>) => {
    if (event.origin !== origin || event.source !== frame.current?.contentWindow) return;
    if (event.data?.type === 'ready') open(part);
    if (event.data?.type === 'progress') keep(event.data);
  });

  if (status === 'unreachable') {
    const retry = <Button onPress={() => setStatus('loading')}>{t('common:retry')}</Button>;
    return (
      <Notice tone="danger" className="m-4" action={retry}>
        {t('interactive.unreachable', { origin })}
      </Notice>
    );
  }

  return (
    <div className="flex size-full min-h-0 flex-col">
      {launch.parts.length > 1 && (
        <PartPicker parts={launch.parts} state={state} part={part} onOpen={open} />
      )}
      {isOverfull && (
        <Notice tone="danger" className="m-2">
          {t('interactive.overfull')}
        </Notice>
      )}
      {status !== 'running' && <Loading />}
      <iframe
        ref={frame}
        title={title}
        src={launch.frameUrl}
        allow="autoplay; fullscreen"
        sandbox="allow-scripts allow-same-origin allow-forms allow-modals allow-downloads"
        hidden={status !== 'running'}
        className="min-h-0 w-full flex-1 bg-white scheme-light"
        onLoad={() => setStatus((old) => (old === 'loading' ? 'silent' : old))}
      />
    </div>
  );
}

/** Runs an interactive book on the books' origin. It fills its parent. */
export function InteractiveBook(props: Props) {
  const launch = useFetch(launchBook, [props.bookId]);
  return <Fetched of={launch}>{(data) => <RunningBook launch={data} {...props} />}</Fetched>;
}
