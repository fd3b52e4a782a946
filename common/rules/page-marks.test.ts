import fc from 'fast-check';
import { expect, test } from 'vitest';

import { changeMarks, joinMarkChanges, reverseMarksChange } from './page-marks';

const id = fc.constantFrom(...'abcdef');
const marks = fc.uniqueArray(fc.record({ id, text: fc.string() }), { selector: (mark) => mark.id });
const change = fc.record({ put: marks, remove: fc.array(id) });
const byId = (list) => Object.fromEntries(list.map((mark) => [mark.id, mark]));

test('two changes joined do what they do one after the other', () => {
  fc.assert(
    fc.property(marks, change, change, (layer, first, second) => {
      const inTurn = changeMarks(changeMarks(layer, first), second);
      expect(byId(changeMarks(layer, joinMarkChanges(first, second)))).toEqual(byId(inTurn));
    }),
  );
});

test('a change that is sent twice does no more than once', () => {
  fc.assert(
    fc.property(marks, change, (layer, sent) => {
      const once = changeMarks(layer, sent);
      expect(byId(changeMarks(once, sent))).toEqual(byId(once));
    }),
  );
});

test('undoing restores the layer, and spares a mark that arrived meanwhile', () => {
  const other = { id: 'other', text: '' };
  fc.assert(
    fc.property(marks, change, (layer, made) => {
      const undone = changeMarks(
        [...changeMarks(layer, made), other],
        reverseMarksChange(layer, made),
      );
      expect(byId(undone)).toEqual(byId([...layer, other]));
    }),
  );
});
