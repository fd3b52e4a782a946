import type { OpenPart } from '@common/contract/interactive-books';
import { shareOfPoints } from '@common/rules/book-state';
import { Scorm12API, Scorm2004API } from 'scorm-again';

/** What a book has set, by element, such as `cmi.suspend_data`. */
type ScormValues = Map<string, string>;

interface ScormRecords {
  scorm12: ScormValues;
  scorm2004: ScormValues;
}

const ONE_SITTING_ONLY = /\.(exit|session_time)$|^adl\.nav\./;
const SETTINGS = { logLevel: 'NONE' } as const;

function connect(
  api: Scorm12API | Scorm2004API,
  given: Record<string, string>,
  values: ScormValues,
  onChange: () => void,
) {
  api.loadFromFlattenedJSON({ ...Object.fromEntries(values), ...given });
  // Each value is kept as it is set: a closed tab gives a book no chance to commit.
  api.on('LMSSetValue SetValue', (element: string, value: string) => {
    if (api.lmsGetLastError() !== '0' || ONE_SITTING_ONLY.test(element)) return;
    values.set(element, value);
    onChange();
  });
  return api;
}

/** Puts up the two objects that SCORM books look for in the windows above them. */
export function offerScorm(part: OpenPart, records: ScormRecords, onChange: () => void) {
  const given = (core: string, person: string, mode: string, values: ScormValues) => ({
    [`${core}.${person}_id`]: String(part.learner.id),
    [`${core}.${person}_name`]: part.learner.name,
    [`${core}.${mode}`]: part.isReadOnly ? 'review' : 'normal',
    [`${core}.credit`]: part.isReadOnly ? 'no-credit' : 'credit',
    [`${core}.entry`]: values.size > 0 ? 'resume' : 'ab-initio',
    'cmi.launch_data': part.pages,
  });
  const { scorm12, scorm2004 } = records;
  const for12 = given('cmi.core', 'student', 'lesson_mode', scorm12);
  const for2004 = given('cmi', 'learner', 'mode', scorm2004);
  const apis = {
    API: connect(new Scorm12API(SETTINGS), for12, scorm12, onChange),
    API_1484_11: connect(new Scorm2004API(SETTINGS), for2004, scorm2004, onChange),
  };
  Object.assign(window, apis);
  // Some books finish as each of their pages is left, and begin again on the next.
  for (const api of Object.values(apis)) {
    api.on('LMSFinish Terminate', () => offerScorm(part, records, onChange));
  }
}

function scoreUnder(prefix: string, values: ScormValues): number | null {
  const read = (name: string, missing = NaN) => Number(values.get(`${prefix}.${name}`) || missing);
  return (
    shareOfPoints(read('scaled'), 1) ?? shareOfPoints(read('raw'), read('max', 100), read('min', 0))
  );
}

export const scormScore = ({ scorm12, scorm2004 }: ScormRecords) =>
  scoreUnder('cmi.score', scorm2004) ?? scoreUnder('cmi.core.score', scorm12);
