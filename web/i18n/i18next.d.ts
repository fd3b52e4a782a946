import 'i18next';

import type admin from './en/admin.json';
import type answer from './en/answer.json';
import type common from './en/common.json';
import type files from './en/files.json';
import type journals from './en/journals.json';
import type library from './en/library.json';
import type marking from './en/marking.json';
import type reader from './en/reader.json';
import type resources from './en/resources.json';
import type session from './en/session.json';
import type statistics from './en/statistics.json';
import type tasks from './en/tasks.json';

declare module 'i18next' {
  interface CustomTypeOptions {
    defaultNS: 'common';
    resources: {
      admin: typeof admin;
      answer: typeof answer;
      common: typeof common;
      files: typeof files;
      journals: typeof journals;
      library: typeof library;
      marking: typeof marking;
      reader: typeof reader;
      resources: typeof resources;
      session: typeof session;
      statistics: typeof statistics;
      tasks: typeof tasks;
    };
  }
}
