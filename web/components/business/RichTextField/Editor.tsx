import '@blocknote/core/style.css';

import { pageImageUrl } from '@common/rules/files';
import { useMemoizedFn, useUpdateEffect } from 'ahooks';
import { useEffect, useEffectEvent, useLayoutEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { Dialog } from '@/components/base/Dialog';
import { useUploads } from '@/domains/files/useUploads';
import { toast } from '@/store/toasts';

import { UploadList } from '../UploadList';
import { createEditor, htmlOf, insertPicture, selectedFormula, showHtml } from './create-editor';
import { FormulaDialog } from './FormulaDialog';
import type { Control, WritingProps } from './props';
import styles from './style.module.scss';
import { Tools } from './Tools';

export function Editor(props: WritingProps & { control: Control }) {
  const { label, value, onChange, onBlur, placeholder, autoFocus, isShort, control } = props;
  const { t } = useTranslation('tasks');
  const page = useRef<HTMLDivElement>(null);
  const [isEditingFormula, setEditingFormula] = useState(false);

  const pictures = useUploads({
    purpose: 'attachment',
    onUploaded({ id, kind }): void {
      // Not the file's own name, which may give the answer away.
      const name = t('editor.picture');
      if (kind === 'image') insertPicture(editor, { url: pageImageUrl(id, 1, 800), name });
      else toast.error(t('editor.notAPicture'));
    },
  });
  const addFiles = useMemoizedFn(pictures.add);
  const editFormula = useMemoizedFn(() => setEditingFormula(true));
  const [editor] = useState(() =>
    createEditor(value, {
      addFiles,
      editFormula,
      reportLostPictures: () => toast.info(t('editor.picturesLeftOut')),
    }),
  );

  const takeOverTyping = useEffectEvent(() => {
    const last = editor.document.at(-1);
    if (last) editor.setTextCursorPosition(last, 'end');
    // `editor.focus()` does nothing until a tick after mounting.
    if (autoFocus) editor.prosemirrorView.focus();
  });
  useLayoutEffect(() => {
    if (page.current) editor.mount(page.current);
    takeOverTyping();
    return () => editor.unmount();
  }, [editor]);

  // Once more for a field made from a menu, which keeps the page inert until now.
  useEffect(() => takeOverTyping(), []);

  const hasDialog = isEditingFormula || pictures.uploads.length > 0;
  useUpdateEffect(() => {
    if (!hasDialog) editor.focus();
  }, [hasDialog]);

  const shown = useRef(value);
  useLayoutEffect(() => {
    if (value !== shown.current) showHtml(editor, (shown.current = value));
  }, [editor, value]);
  const report = useEffectEvent(() => onChange((shown.current = htmlOf(editor))));
  useEffect(() => editor.onChange(() => report()), [editor]);

  return (
    <>
      <div className={styles.sheet} data-placeholder={value ? undefined : placeholder}>
        <div
          {...control}
          ref={page}
          role="textbox"
          aria-label={label}
          aria-multiline
          className={styles.page}
          onBlur={onBlur}
        />
      </div>
      <Tools editor={editor} isShort={isShort} onFormula={editFormula} onFiles={addFiles} />
      {isEditingFormula && (
        <FormulaDialog
          initial={selectedFormula(editor)}
          onSave={(formula) =>
            editor.insertInlineContent([{ type: 'formula', props: { formula } }])
          }
          onClose={() => setEditingFormula(false)}
        />
      )}
      {pictures.uploads.length > 0 && (
        <Dialog
          title={t('editor.picture')}
          onClose={() => pictures.uploads.forEach(pictures.cancel)}
        >
          <UploadList queue={pictures} />
        </Dialog>
      )}
    </>
  );
}
