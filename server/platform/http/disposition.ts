import contentDisposition from 'content-disposition';

/** The library's own stand-in for a letter outside Latin-1 is `?`, which Windows forbids in a name. */
export const dispositionOf = (name: string, type: 'attachment' | 'inline' = 'attachment') =>
  contentDisposition(name, { type, fallback: name.replace(/[^ -~]/g, '_') });
