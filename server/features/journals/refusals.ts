import { defineRefusals } from '@server/platform/refusal';

export const refuse = defineRefusals({
  journal_not_found: {
    status: 404,
    ru: 'Журнал не найден',
    kk: 'Журнал табылмады',
    en: 'Journal not found',
  },
  journal_read_only: {
    status: 403,
    ru: 'Этот журнал вы можете только просматривать',
    kk: 'Бұл журналды тек қарай аласыз',
    en: 'You can only read this journal',
  },
  no_marks_in_grade: {
    status: 400,
    ru: 'В первом классе оценки не ставятся',
    kk: '1-сыныпта баға қойылмайды',
    en: 'Grade 1 gets no marks',
  },
  period_not_marked: {
    status: 400,
    ru: 'В этом журнале нет оценки за такой период',
    kk: 'Бұл журналда мұндай кезеңге баға қойылмайды',
    en: 'This journal has no mark for that period',
  },
  not_in_journal: {
    status: 400,
    ru: 'Этого ученика нет в группе. Обновите страницу',
    kk: 'Бұл оқушы топта жоқ. Бетті жаңартыңыз',
    en: 'This student is not in the group. Reload the page',
  },
});
