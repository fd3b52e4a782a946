import type { ResultRow } from '@common/contract/results';
import { LONGEST_COMMENT } from '@common/rules/scores';
import { matchesSearch } from '@common/rules/search-text';
import { type KeyboardEvent, useRef } from 'react';
import { useTranslation } from 'react-i18next';

import { TextArea } from '@/components/base/TextArea';
import { listOwnComments } from '@/domains/results/calls';
import { useFetch } from '@/hooks/useFetch';

import type { Draft } from './useDraft';

const MOST_OFFERED = 4;

interface Props {
  rows: ResultRow[];
  draft: Draft;
  onSubmit: () => void;
}

export function CommentField({ rows, draft, onSubmit }: Props) {
  const { t } = useTranslation('marking');
  const input = useRef<HTMLTextAreaElement>(null);
  const earlier = useFetch(listOwnComments, []).data?.items ?? [];

  // Each line is completed on its own, so that several earlier comments can be put together.
  const lines = draft.comment.split('\n');
  const offered = [...new Set([...rows.map(({ teacherComment }) => teacherComment), ...earlier])]
    .filter((text) => text && !lines.includes(text) && matchesSearch(text, lines.at(-1) ?? ''))
    .filter((text) => text !== draft.comment)
    .slice(0, MOST_OFFERED);

  function complete(text: string) {
    draft.setComment(lines.with(-1, text).join('\n').slice(0, LONGEST_COMMENT));
    input.current?.focus();
  }

  function submitOnControlEnter(event: KeyboardEvent) {
    if (event.key !== 'Enter' || !(event.ctrlKey || event.metaKey)) return;
    event.preventDefault();
    onSubmit();
  }

  return (
    <div className="flex flex-col gap-2">
      <TextArea
        label={t('comment')}
        rows={2}
        maxLength={LONGEST_COMMENT}
        inputRef={input}
        value={draft.comment}
        onChange={draft.setComment}
        onBlur={draft.commit}
        onKeyDown={submitOnControlEnter}
      />
      <div
        role="group"
        aria-label={t('earlierComments')}
        className="flex flex-wrap gap-1.5 empty:hidden"
      >
        {offered.map((text) => (
          <button
            key={text}
            type="button"
            title={text}
            className="min-h-7 max-w-full cursor-pointer truncate rounded-lg bg-default px-2.5 text-caption hover:bg-accent-soft pointer-coarse:min-h-control"
            onClick={() => complete(text)}
          >
            {text}
          </button>
        ))}
      </div>
    </div>
  );
}
