import { ADD_A_CLASS } from '@common/contract/schools';
import { defineRefusals } from '@server/platform/refusal';

export const refuseSchool = defineRefusals({
  school_not_found: {
    status: 404,
    ru: 'Школа не найдена',
    kk: 'Мектеп табылмады',
    en: 'School not found',
  },
  class_not_found: {
    status: 404,
    ru: 'Класс не найден',
    kk: 'Сынып табылмады',
    en: 'Class not found',
  },
  school_required: {
    status: 400,
    ru: 'Выберите школу',
    kk: 'Мектепті таңдаңыз',
    en: 'Choose a school',
  },
  school_archived: {
    status: 409,
    ru: 'Школа в архиве. Сначала восстановите её',
    kk: 'Мектеп мұрағатта. Алдымен оны қалпына келтіріңіз',
    en: 'The school is archived. Restore it first',
  },
  last_class: { status: 409, ...ADD_A_CLASS },
  too_many_classes: {
    status: 400,
    ru: 'В школе может быть не больше {limit} классов',
    kk: 'Мектепте ең көбі {limit} сынып бола алады',
    en: 'A school can have at most {limit} classes',
  },
  class_exists: {
    status: 409,
    ru: 'Такой класс в этом учебном году уже есть или был',
    kk: 'Осы оқу жылында мұндай сынып бар немесе болған',
    en: 'The school has, or had, this class this year',
  },
  class_has_students: {
    status: 409,
    ru: 'В классе есть ученики. Сначала переведите их в другой класс',
    kk: 'Сыныпта оқушылар бар. Алдымен оларды басқа сыныпқа ауыстырыңыз',
    en: 'The class has students. Move them to another class first',
  },
  outside_school_year: {
    status: 400,
    ru: 'Дата должна быть в {years} учебном году',
    kk: 'Күн {years} оқу жылының ішінде болуы керек',
    en: 'The date must be within the {years} school year',
  },
  not_next_year: {
    status: 400,
    ru: 'Следующий учебный год этой школы: {years}',
    kk: 'Бұл мектептің келесі оқу жылы: {years}',
    en: 'This school’s next year is {years}',
  },
  year_not_over: {
    status: 409,
    ru: 'Новый учебный год можно начать после окончания четвёртой четверти',
    kk: 'Жаңа оқу жылын төртінші тоқсан аяқталған соң бастауға болады',
    en: 'The next school year can begin once the fourth quarter has ended',
  },
});
