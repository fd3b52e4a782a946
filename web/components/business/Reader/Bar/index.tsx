import {
  BookOpen,
  ChevronLeft,
  ChevronRight,
  File,
  Maximize,
  MoveHorizontal,
  MoveVertical,
  PanelLeft,
  PenLine,
  Search,
  ZoomIn,
  ZoomOut,
} from 'lucide-react';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { Menu } from '@/components/base/Menu';
import { COMFORTABLE_WIDTH } from '@/domains/reading/page-widths';

import { PAGE_WIDTH } from '../layout';
import type { PagePort } from '../page-port';
import type { Marking } from '../useMarking';
import { toggleFullScreen } from '../useReaderKeys';
import type { Zooming } from '../useZooming';
import { PageField } from './PageField';

interface Props {
  start: ReactNode;
  end: ReactNode;
  labels: string[];
  current: number;
  port: PagePort;
  zooming: Zooming;
  marking: Marking;
  isPanelOpen: boolean;
  onTogglePanel: () => void;
  onSearch?: () => void;
}

export function Bar({ labels, current, port, zooming, marking, onSearch, ...bar }: Props) {
  const { t } = useTranslation(['reader', 'common']);
  const { zoomIn, zoomOut, setZoom, isSpread } = zooming;

  return (
    <div className="flex min-h-14 shrink-0 flex-wrap items-center justify-end border-b bg-surface @sm/reader:px-1 @2xl/reader:gap-x-1 @2xl/reader:px-3">
      <div className="grid min-w-min flex-1 basis-0 auto-cols-auto grid-flow-col items-center justify-start gap-1">
        {bar.start}
      </div>
      <IconButton
        icon={PanelLeft}
        label={t('panel')}
        isActive={bar.isPanelOpen}
        onPress={bar.onTogglePanel}
      />
      <span className="hidden @2xl/reader:contents">
        {onSearch && <IconButton icon={Search} label={t('search.title')} onPress={onSearch} />}
        <span className="mx-1 h-5 border-s" />
        <IconButton
          icon={ChevronLeft}
          label={t('common:pager.previous')}
          onPress={() => port.turn(-1)}
        />
      </span>
      <PageField labels={labels} current={current} onGo={port.goTo} />
      <span className="hidden @2xl/reader:contents">
        <IconButton
          icon={ChevronRight}
          label={t('common:pager.next')}
          onPress={() => port.turn(1)}
        />
        <span className="mx-1 h-5 border-s" />
      </span>
      <span className="hidden @4xl/reader:contents">
        <IconButton icon={ZoomOut} label={t('zoomOut')} onPress={zoomOut} />
        <span className="w-10 text-center text-caption text-muted">
          {Math.round((100 * zooming.scale * PAGE_WIDTH) / COMFORTABLE_WIDTH)}%
        </span>
        <IconButton icon={ZoomIn} label={t('zoomIn')} onPress={zoomIn} />
        <span className="mx-1 h-5 border-s" />
      </span>
      {marking.isEditable && (
        <IconButton
          icon={PenLine}
          label={t('write')}
          isActive={Boolean(marking.tool)}
          onPress={() => marking.setTool(marking.tool ? undefined : 'pen')}
        />
      )}
      {bar.end}
      <Menu
        label={t('view')}
        items={[
          { label: t('zoomIn'), icon: ZoomIn, onAction: zoomIn },
          { label: t('zoomOut'), icon: ZoomOut, onAction: zoomOut },
          { label: t('fitWidth'), icon: MoveHorizontal, onAction: () => setZoom('width') },
          { label: t('fitPage'), icon: MoveVertical, onAction: () => setZoom('page') },
          labels.length > 1 && {
            label: t(isSpread ? 'onePage' : 'twoPages'),
            icon: isSpread ? File : BookOpen,
            onAction: zooming.toggleSpread,
          },
          Boolean(document.fullscreenEnabled) && {
            label: t('fullScreen'),
            icon: Maximize,
            onAction: toggleFullScreen,
          },
        ]}
      />
    </div>
  );
}
