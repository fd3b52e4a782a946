import { LayoutGrid, type LucideIcon, X } from 'lucide-react';
import { type ReactNode, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import type { ReaderPage } from '@/domains/reading/pages';

import type { PagePort } from '../page-port';
import { Thumbnails } from './Thumbnails';

export interface PanelProps {
  /** The index of the open page. */
  current: number;
  goTo: PagePort['goTo'];
}

export interface ReaderPanel {
  name: string;
  label: string;
  icon: LucideIcon;
  /** Stands before the thumbnails, and so is the one that opens first. */
  isFirst?: boolean;
  render(props: PanelProps): ReactNode;
}

interface Props {
  panels: ReaderPanel[];
  open: string;
  onOpen: (name: string | undefined) => void;
  pages: ReaderPage[];
  labels: string[];
  current: number;
  port: PagePort;
}

export function SidePanel({ panels, open, onOpen, pages, labels, current, port }: Props) {
  const { t } = useTranslation('reader');
  const [element, setElement] = useState<HTMLElement | null>(null);

  const thumbnails: ReaderPanel = {
    name: 'thumbnails',
    label: t('pages'),
    icon: LayoutGrid,
    render: (props) => <Thumbnails pages={pages} labels={labels} {...props} />,
  };
  const tabs = [
    ...panels.filter(({ isFirst }) => isFirst),
    thumbnails,
    ...panels.filter(({ isFirst }) => !isFirst),
  ];
  const shown = tabs.find(({ name }) => name === open) ?? tabs[0] ?? thumbnails;

  function goTo(index: number, share?: number): void {
    port.goTo(index, share);
    const coversPages = element && getComputedStyle(element).position === 'absolute';
    if (coversPages) onOpen(undefined);
  }

  return (
    <aside
      ref={setElement}
      aria-label={shown.label}
      className="absolute inset-0 z-20 flex shrink-0 flex-col bg-surface-secondary @2xl/reader:static @2xl/reader:w-72 @2xl/reader:border-e"
      onKeyDown={({ key }) => key === 'Escape' && onOpen(undefined)}
    >
      <div className="flex gap-1 border-b px-2 py-1">
        {tabs.map(({ name, label, icon }) => (
          <IconButton
            key={name}
            icon={icon}
            label={label}
            isActive={name === shown.name}
            onPress={() => onOpen(name)}
          />
        ))}
        <IconButton
          icon={X}
          label={t('closePanel')}
          className="ms-auto"
          onPress={() => onOpen(undefined)}
        />
      </div>
      <h2 className="px-4 pt-3 pb-2 font-semibold">{shown.label}</h2>
      <div key={shown.name} className="min-h-0 flex-1 overflow-y-auto">
        {shown.render({ current, goTo })}
      </div>
    </aside>
  );
}
