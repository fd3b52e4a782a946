import { defineRefusals } from '@server/platform/refusal';

export const refuse = defineRefusals({
  answer_changed: {
    status: 409,
    ru: 'Ответ изменили в другой вкладке или на другом устройстве',
    kk: 'Жауап басқа қойындыда немесе басқа құрылғыда өзгертілген',
    en: 'The answer was changed in another tab or on another device',
  },
  already_handed_in: {
    status: 409,
    ru: 'Работа уже сдана, изменить её нельзя',
    kk: 'Жұмыс тапсырылған, оны өзгертуге болмайды',
    en: 'The work is handed in and cannot be changed',
  },
  task_closed: {
    status: 409,
    ru: 'Срок сдачи прошёл, работы больше не принимаются',
    kk: 'Тапсыру мерзімі өтті, жұмыс енді қабылданбайды',
    en: 'The deadline has passed and the task is closed',
  },
  cannot_take_back: {
    status: 409,
    ru: 'Работу уже нельзя забрать: срок прошёл или она оценена',
    kk: 'Жұмысты енді қайтарып алуға болмайды: мерзімі өткен немесе ол бағаланған',
    en: 'The work can no longer be taken back: it is past its deadline or scored',
  },
  taken_back_too_often: {
    status: 409,
    ru: 'Работу забирали слишком много раз. Попросите учителя вернуть её на доработку',
    kk: 'Жұмыс тым көп рет қайтарып алынды. Мұғалімнен оны пысықтауға қайтаруын сұраңыз',
    en: 'The work was taken back too many times. Ask the teacher to return it for rework',
  },
  nothing_to_hand_in: {
    status: 409,
    ru: 'В этом задании ничего сдавать не нужно',
    kk: 'Бұл тапсырмада ештеңе тапсырудың қажеті жоқ',
    en: 'This task has nothing to hand in',
  },
  must_be_handed_in: {
    status: 409,
    ru: 'По этому заданию нужно сдать работу',
    kk: 'Бұл тапсырма бойынша жұмыс тапсыру керек',
    en: 'This task needs work to be handed in',
  },
});
