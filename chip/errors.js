import { CodedError } from '../protocol/errors.js';

// Messages never quote chip data: it is personal.
const MESSAGES = {
  wrong_key: 'The chip refused the access key.',
  can_not_accepted: 'The chip does not open with a card access number.',
  licence_line_needed: 'The licence opens only with its whole machine-readable line.',
  chip_blocked: 'The chip has blocked its access key.',
  not_a_document: 'The chip holds no document of the chosen type.',
  document_not_accepted: 'The document is no passport, national ID card or driving licence.',
  chip_unsupported: 'The chip needs a protocol that this reader lacks.',
  read_interrupted: 'The connection to the chip was lost.',
  chip_data_invalid: 'The chip sent malformed data.',
  algorithm_unsupported: 'The document is signed with an unknown algorithm.',
  mrz_invalid: 'The text is not a TD1, TD2 or TD3 machine-readable zone.',
  mrz_check_digit: 'A check digit of the machine-readable zone is wrong.',
};

export const chipError = (code, details) => new CodedError(code, MESSAGES[code], details);

/** Throws `code` unless `condition` holds. */
export function ensure(condition, code = 'chip_data_invalid', details) {
  if (!condition) throw chipError(code, details);
}

/** Wraps a parser of outside bytes, so that any missing part is a coded error. */
export const parser =
  (parse) =>
  (...input) => {
    try {
      return parse(...input);
    } catch (cause) {
      throw cause instanceof CodedError ? cause : chipError('chip_data_invalid', { cause });
    }
  };

/** For a `catch`: gives `value` in place of an error with one of `codes`. */
export const recoverFrom = (codes, value) => (error) => {
  if (!codes.includes(error.code)) throw error;
  return value;
};
