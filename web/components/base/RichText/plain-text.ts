/** Scripts send plain text, where `a<b` and line breaks mean just that. */
export const isMarkup = (text: string) => /<\/[a-z][a-z\d]*>|<br ?\/?>|<img\s/i.test(text);

/** The words alone, on one line: for a name that assistive technology reads, or a native option. */
export function richTextToPlain(text: string): string {
  const spaced = text.replace(/<\/(p|div|li|td|th|h\d)>|<br/gi, ' $&');
  const words = isMarkup(text)
    ? new DOMParser().parseFromString(spaced, 'text/html').body.textContent
    : text;
  return words.replace(/\s+/g, ' ').trim();
}
