type FaultCode =
  | 'list_wrong_type'
  | 'list_old_format'
  | 'list_unreadable'
  | 'list_quote_open'
  | 'list_no_headers'
  | 'list_column_twice'
  | 'list_no_people'
  | 'list_too_long'
  | 'list_too_heavy';

/** Why a whole file cannot be read as a list. */
export class ListFault extends Error {
  constructor(
    readonly code: FaultCode,
    readonly line = 0,
    readonly text = '',
  ) {
    super(code);
  }
}
