import { extensionOf, type FileKind, kindOfExtension, titleOfFileName } from '@common/rules/files';

const LONGEST_STEM = 150;
const JPEG_EXTENSIONS = ['jpg', 'jpeg', 'jfif'];

/** The name as it was sent, without what could hide its ending, and ending as the content is. */
export function storedName(sent: string, content: { kind: FileKind; extension: string }): string {
  const name = sent
    .normalize('NFC')
    .replace(/[\p{Cc}\p{Cf}\p{Cs}\\/]/gu, '')
    .trim();
  const extension = extensionOf(name);
  const isSameKind = kindOfExtension(extension) === content.kind;
  const format = JPEG_EXTENSIONS.includes(extension) ? 'jpg' : extension;
  const wasConverted = content.kind === 'image' && format !== content.extension;

  const stem = isSameKind ? name.slice(0, -extension.length - 1) : name;
  const ending = isSameKind && !wasConverted ? name.slice(-extension.length) : content.extension;
  return `${[...stem].slice(0, LONGEST_STEM).join('') || 'file'}.${ending}`;
}

// What programs write in place of a title, and titles saved in a wrong encoding.
const NOT_A_TITLE =
  /^(microsoft |untitled|unknown|document|без (имени|названия)|документ|презентация|powerpoint|scan|<)|\.[a-z]{2,4}$|[\\_\uFFFD]|[À-ÿ]{3}/i;

export function proposeTitle(name: string, declared = ''): string {
  const isTitle = /\p{L}{3}/u.test(declared) && !NOT_A_TITLE.test(declared);
  return isTitle ? declared : titleOfFileName(name);
}
