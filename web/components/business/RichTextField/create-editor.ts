import { BlockNoteEditor } from '@blocknote/core';

import { cleanRichText } from '@/components/base/RichText/clean';

import { schema, type TextEditor } from './schema';
import { storedHtml } from './stored-html';

interface EditorRequests {
  addFiles(files: File[]): void;
  editFormula(): void;
  reportLostPictures(): void;
}

const cleaned = (html: string) => storedHtml(cleanRichText(html));

export const htmlOf = (editor: TextEditor) => cleaned(editor.blocksToHTMLLossy());

/** Between dollar signs that touch it, so that "5$ or 6$" stays text. */
const TYPED_FORMULA = /(?<!\d)\$([^\s$](?:[^$\ufffc]*[^\s$])?)$/;

/**
 * BlockNote with none of its menus and none of its Markdown: in a task `/` and `:` divide, and
 * `2*3*4` is a product.
 */
export function createEditor(html: string, requests: EditorRequests): TextEditor {
  function take(data: DataTransfer | null): true {
    if (!data) return true;
    const [markup, text] = [data.getData('text/html'), data.getData('text/plain')];
    // Word sends a picture of the copied text along with it.
    if (data.files.length > 0 && !(markup && text.trim())) requests.addFiles([...data.files]);
    else if (markup) {
      const kept = cleaned(markup);
      if (kept.split('<img').length < markup.split('<img').length) requests.reportLostPictures();
      editor.pasteHTML(kept);
    } else editor.pasteText(text);
    return true;
  }

  const editor: TextEditor = BlockNoteEditor.create({
    schema,
    animations: false,
    defaultStyles: false,
    trailingBlock: false,
    disableExtensions: ['placeholder', 'sideMenu', 'tableHandles'],
    pasteHandler: ({ event }) => take(event.clipboardData),
    _tiptapOptions: {
      enableInputRules: false,
      enablePasteRules: false,
      editorProps: {
        handleDOMEvents: {
          // Tab goes on to the next field, as everywhere else in a form.
          keydown: (_view, { key }) => key === 'Tab',
          drop(view, event) {
            if (view.dragging) return false;
            event.preventDefault();
            return take(event.dataTransfer);
          },
        },
        handleClickOn(_view, _position, node, from) {
          if (node.type.name !== 'formula') return false;
          editor._tiptapEditor.commands.setTextSelection({ from, to: from + node.nodeSize });
          requests.editFormula();
          return true;
        },
        handleTextInput({ state }, from, to, text) {
          const { parent, parentOffset } = state.doc.resolve(from);
          const before = parent.textBetween(0, parentOffset, null, '\ufffc');
          // "- 8" and "> 0" are answers, not the start of a list or a quotation.
          if (text === ' ' && /^[-+>]$/.test(before.trim())) {
            editor.transact((change) => change.insertText(text, from, to));
            return true;
          }
          const typed = text === '$' && TYPED_FORMULA.exec(before);
          if (!typed || parent.type.spec.code) return false;
          const formula = state.schema.node('formula', { formula: typed[1] });
          editor.transact((change) => change.replaceWith(from - typed[0].length, to, formula));
          return true;
        },
      },
    },
  });

  showHtml(editor, html);
  return editor;
}

/** Replaces the content in a step that is neither reported nor undone. */
export function showHtml(editor: TextEditor, html: string): void {
  const blocks = editor.tryParseHTMLToBlocks(cleaned(html));
  editor.transact((change) => {
    editor.replaceBlocks(editor.document, blocks);
    change.setMeta('addToHistory', false).setMeta('preventUpdate', true);
  });
}

/** The selected formula, or the selected text as the start of one. */
export function selectedFormula(editor: TextEditor): string {
  const { from, to, $from } = editor.prosemirrorState.selection;
  const formula: unknown = to === from + 1 && $from.nodeAfter?.attrs.formula;
  return typeof formula === 'string' ? formula : editor.getSelectedText();
}

export function insertPicture(editor: TextEditor, props: { url: string; name: string }): void {
  const { block } = editor.getTextCursorPosition();
  const picture = { type: 'image', props } as const;
  const isBlank = Array.isArray(block.content) && block.content.length === 0;
  // A line stays under the picture to go on typing in.
  const [, lineBelow = block] = isBlank
    ? editor.insertBlocks([picture], block, 'before')
    : editor.insertBlocks([picture, { type: 'paragraph' }], block, 'after');
  editor.setTextCursorPosition(lineBelow);
}
