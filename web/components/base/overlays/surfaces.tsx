import './style.css';

import { Drawer } from '@heroui/react/drawer';
import { Modal } from '@heroui/react/modal';
import { Popover } from '@heroui/react/popover';
import clsx from 'clsx';
import { X } from 'lucide-react';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '../IconButton';
import type { Anchored } from './useAnchor';

export interface Framed {
  title: string;
  onClose: () => void;
  footer?: ReactNode;
  /** For the body. */
  className?: string;
  children?: ReactNode;
}

function Frame({ title, onClose, footer, className, children }: Framed) {
  const { t } = useTranslation();
  return (
    <>
      <div className="flex items-start justify-between gap-3 ps-5 pe-3 pt-3 pb-1">
        <Modal.Heading className="min-w-0 self-center text-base font-semibold">
          {title}
        </Modal.Heading>
        <IconButton icon={X} label={t('close')} onPress={onClose} className="text-muted" />
      </div>
      {children && (
        // The slot keeps a scroll or a stroke inside from dragging a sheet away.
        <div
          data-slot="drawer-body"
          className={clsx(
            'relative flex min-h-0 flex-auto flex-col gap-4 overflow-y-auto overscroll-contain px-5 pt-2 pb-5',
            className,
          )}
        >
          {children}
        </div>
      )}
      {footer && (
        <div
          className={clsx(
            'flex flex-wrap justify-end gap-2 px-5 py-3',
            children && 'border-t border-separator',
          )}
        >
          {footer}
        </div>
      )}
    </>
  );
}

const WIDTHS = { sm: 'max-w-md', md: 'max-w-xl', lg: 'max-w-3xl', xl: 'max-w-6xl' };

export interface DialogProps extends Framed {
  size?: keyof typeof WIDTHS;
  role?: 'dialog' | 'alertdialog';
}

export function DialogSurface({ size = 'md', role, ...frame }: DialogProps) {
  return (
    <Modal.Backdrop isOpen onOpenChange={() => frame.onClose()}>
      <Modal.Container className="p-2 sm:w-full sm:p-8">
        <Modal.Dialog role={role} className={clsx('p-0', WIDTHS[size])}>
          <Frame {...frame} />
        </Modal.Dialog>
      </Modal.Container>
    </Modal.Backdrop>
  );
}

export function SheetSurface(frame: Framed) {
  return (
    <Drawer.Backdrop isOpen onOpenChange={() => frame.onClose()}>
      <Drawer.Content placement="left">
        <Drawer.Dialog className="p-0">
          <Frame {...frame} />
        </Drawer.Dialog>
      </Drawer.Content>
    </Drawer.Backdrop>
  );
}

export function PopoverSurface({
  label,
  onClose,
  className,
  children,
  ...anchor
}: Anchored & { className?: string; children: ReactNode }) {
  return (
    <Popover.Content
      {...anchor}
      isOpen
      onOpenChange={() => onClose()}
      offset={6}
      className={clsx('popover flex max-w-[calc(100vw-1.5rem)] flex-col', className)}
    >
      <Popover.Dialog
        aria-label={label}
        className="flex min-h-0 flex-col overflow-y-auto p-2 outline-none"
      >
        {children}
      </Popover.Dialog>
    </Popover.Content>
  );
}
