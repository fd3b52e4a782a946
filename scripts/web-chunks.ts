import { normalizePath, type Rolldown } from 'vite';

const components =
  (layer: string) =>
  (...names: string[]) =>
    names.map((name) => `web/components/${layer}/${name}/index.tsx`);
const base = components('base');
const business = components('business');

/** What every screen needs. As three files it is compiled on three threads. */
export const CORE = {
  react: [/node_modules\/react-dom\//],
  router: [/node_modules\/react-router(-dom)?\//, /node_modules\/(react-)?i18next\//],
  core: ['web/main/render.tsx', 'web/hooks/useFetch.ts', ...base('Notice', 'TextField')],
};

/**
 * Left alone, the bundler makes a file for every set of screens that share a module: dozens for
 * one screen, fetched six at a time over plain HTTP. So what most screens need goes into a few
 * tiers instead. Each holds its roots and all that they import, less what an earlier one took.
 */
export const TIERS: Record<string, (string | RegExp)[]> = {
  ...CORE,
  forms: [
    'web/hooks/useForm.ts',
    'web/domains/installation/',
    ...base('Checkbox', 'Form', 'FormDialog', 'PasswordField'),
  ],
  shell: [
    'web/hooks/',
    'web/utils/',
    /web\/domains\/[\w-]+\/(calls|titles)\.ts/,
    /(?<!RichTextField|TaskForm)\/style\.module\.scss/,
    'node_modules/nanoid/',
    'common/rules/printed-pages.ts',
    'common/rules/text-matches.ts',
    'web/domains/reading/pages.ts',
    'lucide-react/dist/esm/icons/',
    ...base('Card', 'Fetched', 'Menu', 'PageHeading', 'Popover', 'ProgressBar'),
    ...base('Select', 'Sheet', 'StatusTag', 'TextArea'),
    ...business('FileIcon', 'FileImage', 'MediaPlayer', 'TaskDeadline', 'TaskStatusTag'),
  ],
  layout: [
    'web/layouts/UserLayout/index.tsx',
    'web/views/task/index.tsx',
    'web/domains/books/useEntryWords.ts',
    ...base('Facts', 'FetchedSelect', 'FilterBar', 'NumberField', 'Pager', 'SearchField'),
    ...business('BookLine', 'EntryFilters', 'FoundText', 'PeriodChoice', 'TaskRows'),
  ],
  lists: [...base('RecordList'), ...business('ClassSelect', 'SchoolSelect', 'SubjectSelect')],
  collections: base('Tabs'),
  uploads: ['web/domains/files/', ...business('FileButton', 'FileList', 'UploadList')],
  questions: ['common/rules/typed-answers.ts', ...base('RichText'), ...business('QuestionReviews')],
  reader: business('BookAudio', 'InteractiveBook', 'Reader'),
  answering: ['web/domains/answers/', 'web/views/task/StudentTask/'],
  scoring: ['web/domains/results/', 'InlineScore.tsx', ...business('ResultTags', 'UnsavedMarks')],
};

export const chunkGroups: Rolldown.CodeSplittingGroup[] = [
  { name: 'first', tags: ['$initial'] },
  ...Object.entries(TIERS).map(([name, roots]) => ({
    name,
    test: (id: string) => roots.some((root) => normalizePath(id).match(root)),
  })),
];
