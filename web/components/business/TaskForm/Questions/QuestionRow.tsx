import { useSortable } from '@dnd-kit/sortable';
import { CSS } from '@dnd-kit/utilities';
import clsx from 'clsx';
import { ChevronDown, GripVertical } from 'lucide-react';
import { memo, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { RichText } from '@/components/base/RichText';

import type { QuestionDraft } from './drafts';
import { KIND_ICONS } from './kind-icons';

interface Props {
  question: QuestionDraft;
  number: number;
  /** The first error inside, which the closed row shows. */
  problem?: string;
  onOpen: (id: string | undefined) => void;
  menu: ReactNode;
  /** Its fields, while it is open. */
  children: ReactNode;
}

/** Memoised: 200 closed rows would double the time that a key press takes. */
export const QuestionRow = memo(function QuestionRow({
  question,
  number,
  problem,
  onOpen,
  menu,
  children,
}: Props) {
  const { t } = useTranslation('tasks');
  const { id, kind, prompt, points } = question;
  const {
    setNodeRef,
    setActivatorNodeRef,
    attributes,
    listeners,
    transform,
    transition,
    isDragging,
  } = useSortable({ id });
  const isOpen = Boolean(children);
  const showsProblem = !isOpen && problem !== undefined;
  const name = t('questions.numbered', { number });
  const Icon = KIND_ICONS[kind];

  return (
    <li
      ref={setNodeRef}
      aria-label={name}
      style={{ transform: CSS.Translate.toString(transform), transition }}
      className={clsx(
        'relative rounded-lg border bg-surface',
        isOpen && 'border-accent-border',
        showsProblem && 'border-danger',
        isDragging && 'z-10 shadow-overlay',
      )}
    >
      <div className="flex items-center pe-1">
        <button
          {...attributes}
          {...listeners}
          ref={setActivatorNodeRef}
          type="button"
          aria-label={t('questions.move', { number })}
          aria-roledescription={undefined}
          className="grid size-control shrink-0 cursor-grab! touch-none place-items-center rounded-lg text-muted -outline-offset-2"
        >
          <GripVertical size={16} />
        </button>
        <button
          type="button"
          aria-expanded={isOpen}
          data-invalid={showsProblem || undefined}
          className="flex min-h-11 min-w-0 flex-1 items-center gap-2 rounded-lg py-2 pe-2 text-start -outline-offset-2"
          onClick={() => onOpen(isOpen ? undefined : id)}
        >
          <span className="min-w-0 flex-1">
            <span className="flex flex-wrap items-center gap-x-3">
              <span className="font-semibold">{name}</span>
              {!isOpen && (
                <span className="flex items-center gap-1.5 text-caption text-muted">
                  <Icon size={14} />
                  {t(`questions.kinds.${kind}`)} ·{' '}
                  {t('questions.pointCount', { count: points || 0 })}
                </span>
              )}
            </span>
            {!isOpen && prompt && (
              <span inert className="block max-h-16 overflow-hidden [&_img]:max-h-10">
                <RichText inline html={prompt} />
              </span>
            )}
            {showsProblem && (
              <span className="block text-xs text-danger-soft-foreground">{problem}</span>
            )}
          </span>
          <ChevronDown size={16} className={clsx('text-muted', isOpen && 'rotate-180')} />
        </button>
        {menu}
      </div>
      {isOpen && <div className="stack border-t border-separator p-3">{children}</div>}
    </li>
  );
});
