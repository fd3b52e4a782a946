export const frameOfQuestion = (id: string, within: ParentNode = document) =>
  within.querySelector<HTMLElement>(`[data-question="${CSS.escape(id)}"]`);
