export type ProblemCode =
  | 'unsupported_file_type'
  | 'file_too_large'
  | 'file_too_small'
  | 'file_damaged'
  | 'file_protected'
  | 'file_too_complex'
  | 'too_many_pages'
  | 'too_many_pixels'
  | 'picture_has_pages'
  | 'too_many_entries'
  | 'unpacks_too_large'
  | 'unsafe_archive_path'
  | 'index_not_found'
  | 'manifest_encoding'
  | 'upload_failed';

/** The fault of a file, not of the server. */
export class FileProblem extends Error {
  constructor(
    readonly code: ProblemCode,
    readonly limit = 0,
  ) {
    super(code);
  }
}
