import { Toolbar } from '@heroui/react/toolbar';
import { useUpdate } from 'ahooks';
import {
  Bold,
  ImagePlus,
  Italic,
  List,
  ListOrdered,
  type LucideIcon,
  Plus,
  Radical,
  Subscript,
  Superscript,
  Underline,
} from 'lucide-react';
import { memo, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/base/IconButton';
import { Menu } from '@/components/base/Menu';
import { useIsPhone } from '@/hooks/useMedia';

import type { TextEditor } from './schema';
import styles from './style.module.scss';

const STYLES = [
  ['bold', Bold],
  ['italic', Italic],
  ['underline', Underline],
  ['superscript', Superscript],
  ['subscript', Subscript],
] as const;
const STYLES_ON_A_PHONE = STYLES.slice(0, 2);

const LISTS = [
  ['bulletListItem', List],
  ['numberedListItem', ListOrdered],
] as const;

interface Tool {
  label: string;
  icon: LucideIcon;
  isActive?: boolean;
  onAction: () => void;
}

interface Props {
  editor: TextEditor;
  isShort?: boolean;
  onFormula: () => void;
  onFiles: (files: File[]) => void;
}

/** Memoised: a key pressed in one field would redraw the buttons of all. */
export const Tools = memo(function Tools({ editor, isShort, onFormula, onFiles }: Props) {
  const { t } = useTranslation('tasks');
  const isPhone = useIsPhone();
  const [fileInput, setFileInput] = useState<HTMLInputElement | null>(null);
  const redraw = useUpdate();
  useEffect(() => editor.onSelectionChange(redraw), [editor, redraw]);

  function formatting(): Tool[] {
    const active = editor.getActiveStyles();
    const blocks = editor.getSelection()?.blocks ?? [editor.getTextCursorPosition().block];
    return [
      ...(isPhone ? STYLES_ON_A_PHONE : STYLES).map(([style, icon]) => ({
        label: t(`editor.${style}`),
        icon,
        isActive: Boolean(active[style]),
        onAction: () => editor.toggleStyles({ [style]: true }),
      })),
      ...LISTS.map(([list, icon]) => {
        const isActive = blocks.every(({ type }) => type === list);
        const type = isActive ? 'paragraph' : list;
        const onAction = () => blocks.forEach((block) => editor.updateBlock(block, { type }));
        return { label: t(`editor.${list}`), icon, isActive, onAction };
      }),
    ];
  }

  const inserts: Tool[] = [
    { label: t('editor.formula'), icon: Radical, onAction: onFormula },
    { label: t('editor.picture'), icon: ImagePlus, onAction: () => fileInput?.click() },
  ];

  return (
    <Toolbar aria-label={t('editor.toolbar')} className={styles.tools}>
      {isShort && isPhone ? (
        <Menu
          label={t('editor.insert')}
          items={inserts}
          trigger={(props) => <IconButton {...props} icon={Plus} label={t('editor.insert')} />}
        />
      ) : (
        [...(isShort ? [] : formatting()), ...inserts].map(({ onAction, ...tool }) => (
          <IconButton
            key={tool.label}
            {...tool}
            size="sm"
            onPress={() => {
              editor.focus();
              onAction();
              redraw();
            }}
          />
        ))
      )}
      <input
        ref={setFileInput}
        type="file"
        accept="image/*"
        hidden
        multiple
        onChange={({ currentTarget }) => {
          onFiles([...(currentTarget.files ?? [])]);
          currentTarget.value = '';
        }}
      />
    </Toolbar>
  );
});
