/** A school year as people write it: `2026–2027`. */
export const yearName = (schoolYear: number) => `${schoolYear}–${schoolYear + 1}`;
