import clsx from 'clsx';
import { X } from 'lucide-react';
import { createPortal } from 'react-dom';
import { useTranslation } from 'react-i18next';

import { dismissToast, useToasts } from '@/store/toasts';

import { Button } from '../Button';
import { TONE_COLORS, TONE_ICONS } from '../tones';

/** Loaded with the page, since its commonest news is that the link has dropped. */
export function Toasts() {
  const { t } = useTranslation();
  const toasts = useToasts();
  return createPortal(
    <div
      aria-live="polite"
      data-react-aria-top-layer
      // Titles are at the top, action bars along the foot, and a wide screen's scores on the right.
      className="pointer-events-none fixed inset-x-3 bottom-40 z-(--z-index-toast) flex flex-col items-center gap-2 wide:bottom-24 wide:items-start print:hidden"
    >
      {toasts.map((toast) => {
        const Icon = TONE_ICONS[toast.tone];
        return (
          <div
            key={toast.text}
            className="flex max-w-md animate-appear items-center gap-2.5 rounded-xl bg-overlay py-1.5 ps-2.5 pe-1.5 shadow-overlay"
          >
            <span className={clsx('rounded-full p-1', TONE_COLORS[toast.tone])}>
              <Icon size={16} />
            </span>
            <p className="min-w-0">{toast.text}</p>
            <Button
              variant="ghost"
              size="sm"
              isIconOnly
              icon={X}
              aria-label={t('dismiss')}
              className="pointer-events-auto text-muted"
              onPress={() => dismissToast(toast)}
            />
          </div>
        );
      })}
    </div>,
    document.body,
  );
}
