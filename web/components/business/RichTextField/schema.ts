import {
  BlockNoteSchema,
  createInlineContentSpec,
  createStyleSpec,
  defaultBlockSpecs,
  defaultInlineContentSpecs,
  defaultStyleSpecs,
} from '@blocknote/core';

import { drawFormula } from '@/components/base/RichText/formulas';

const formula = createInlineContentSpec(
  { type: 'formula', content: 'none', propSchema: { formula: { default: '' } } },
  {
    parse: ({ dataset }) => (dataset.formula ? { formula: dataset.formula } : undefined),
    render({ props }) {
      const dom = document.createElement('span');
      drawFormula(props.formula, dom);
      return { dom };
    },
    toExternalHTML({ props }) {
      const dom = Object.assign(document.createElement('span'), { textContent: props.formula });
      dom.dataset.formula = props.formula;
      return { dom };
    },
  },
);

const styleOfTag = <Type extends string>(type: Type, tag: string) =>
  createStyleSpec(
    { type, propSchema: 'boolean' },
    {
      parse: (element) => element.matches(tag) || undefined,
      render() {
        const dom = document.createElement(tag);
        return { dom, contentDOM: dom };
      },
    },
  );

const { paragraph, heading, quote, codeBlock, bulletListItem, numberedListItem, image, table } =
  defaultBlockSpecs;
const { bold, italic, underline, strike, code } = defaultStyleSpecs;

/** What a student's screen can show, and nothing else. */
export const schema = BlockNoteSchema.create({
  blockSpecs: {
    paragraph,
    heading,
    quote,
    codeBlock,
    bulletListItem,
    numberedListItem,
    image,
    table,
  },
  inlineContentSpecs: { ...defaultInlineContentSpecs, formula },
  styleSpecs: {
    bold,
    italic,
    underline,
    strike,
    code,
    superscript: styleOfTag('superscript', 'sup'),
    subscript: styleOfTag('subscript', 'sub'),
  },
});

export type TextEditor = typeof schema.BlockNoteEditor;
