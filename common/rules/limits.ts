export const MEGABYTE = 1024 * 1024;

/** Each is a setting: `bookMb` is `LIMIT_BOOK_MB`. The client gets those in force from the API. */
export const DEFAULT_LIMITS = {
  bookMb: 500,
  bookPages: 3000,
  unpackedMb: 2048,
  archiveEntries: 20_000,
  videoMb: 1024,
  resourceMb: 200,
  attachmentMb: 50,
  attachments: 20,
  imageMegapixels: 250,
  heicMegapixels: 50,
  textCharacters: 100_000,
  questions: 200,
  classListRows: 20_000,
  classListMb: 10,
};

export type Limits = typeof DEFAULT_LIMITS;
export const LIMIT_NAMES = Object.keys(DEFAULT_LIMITS) as (keyof Limits)[];
