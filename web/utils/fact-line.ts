/** Such as "Grade 7 · Algebra". What is missing leaves no gap. */
export const factLine = (...facts: (string | false | null | undefined)[]) =>
  facts.filter(Boolean).join(' · ');
