/** Cleaned content as it is stored. Blank lines alone are nothing, so a required field says so. */
export function storedHtml(content: DocumentFragment): string {
  if (!content.textContent.trim() && !content.querySelector('img')) return '';
  const holder = document.createElement('template');
  holder.content.append(content);
  return holder.innerHTML.replace(/(?<!<p><\/p>)(<p><\/p>)+$/, '');
}
