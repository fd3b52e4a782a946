import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Group, Panel, Separator, useDefaultLayout } from 'react-resizable-panels';

export type PaneContents = Record<'classList' | 'work' | 'score', ReactNode>;

const SEPARATOR =
  'w-px bg-border transition-colors hover:bg-accent data-[separator=active]:bg-accent';

export function SideBySide({ classList, work, score }: PaneContents) {
  const { t } = useTranslation('marking');
  const { defaultLayout, onLayoutChanged } = useDefaultLayout({
    id: 'marking',
    onlySaveAfterUserInteractions: true,
  });
  return (
    <Group className="min-h-0 flex-1" {...{ defaultLayout, onLayoutChanged }}>
      <Panel
        id="class"
        defaultSize={248}
        minSize={180}
        maxSize={400}
        className="bg-surface-secondary p-2"
      >
        {classList}
      </Panel>
      <Separator aria-label={t('resizeClass')} className={SEPARATOR} />
      <Panel id="work" minSize={360}>
        {work}
      </Panel>
      <Separator aria-label={t('resizeScore')} className={SEPARATOR} />
      <Panel id="score" defaultSize={328} minSize={288} maxSize={520} className="bg-surface">
        {score}
      </Panel>
    </Group>
  );
}
