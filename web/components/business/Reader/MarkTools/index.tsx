import { Eraser, Highlighter, Pen, Redo2, TextSelect, Type, Undo2 } from 'lucide-react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';

import type { Marking } from '../useMarking';
import { Swatch } from './Swatch';

const TOOLS = [
  ['pen', Pen],
  ['marker', Highlighter],
  ['text', Type],
  ['eraser', Eraser],
  ['select', TextSelect],
] as const;

export function MarkTools({ marking, hasText }: { marking: Marking; hasText: boolean }) {
  const { t } = useTranslation('reader');
  const { color } = marking;
  return (
    <div
      role="group"
      aria-label={t('write')}
      className="flex shrink-0 flex-wrap justify-center border-b bg-surface py-1 @md/reader:gap-1"
    >
      {TOOLS.filter(([tool]) => hasText || tool !== 'select').map(([tool, icon]) => (
        <IconButton
          key={tool}
          icon={icon}
          label={t(`tools.${tool}`)}
          isActive={marking.tool === tool}
          onPress={() => marking.setTool(tool)}
        />
      ))}
      <Swatch
        color={color}
        label={t('changeColor', { color: t(`colors.${color}`) })}
        onPress={marking.nextColor}
      />
      <IconButton
        icon={Undo2}
        label={t('undo')}
        isDisabled={!marking.canUndo}
        onPress={marking.undo}
      />
      <IconButton
        icon={Redo2}
        label={t('redo')}
        isDisabled={!marking.canRedo}
        onPress={marking.redo}
      />
    </div>
  );
}
