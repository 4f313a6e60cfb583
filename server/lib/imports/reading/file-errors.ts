import { ApiError } from '@shared/api-error';
import { MAX_IMPORT_ROWS } from '@shared/import-fields';
import { formatCount } from '@shared/plural';
import { createValidationError } from '../../core/errors';

export function createTooLargeError(message: string): ApiError {
  return new ApiError(413, 'too_large', message);
}

export function createRowLimitError(): ApiError {
  return createValidationError(
    `This file has more than ${formatCount(MAX_IMPORT_ROWS, 'row')}. Split it and import each part.`,
  );
}

export function createUnreadableFileError(): ApiError {
  return createValidationError(
    'This file can’t be read as a spreadsheet. Save it as CSV or XLSX, without a password.',
  );
}
