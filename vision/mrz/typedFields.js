import { typedBirthDate } from '../../chip/access/typedDate.js';
import { isCenturyOpen } from '../../chip/data/birthYear.js';
import { documentFields } from '../../chip/data/dg1.js';

/** A chip key as the holder would type it. The centuries are those that the chip's reader assumes. */
export function typedFields(key, now, otherNumbers = []) {
  const { birthDate, expiryDate } = documentFields({ ...key, documentCode: '' }, { now });
  return {
    documentNumber: key.documentNumber,
    ...(otherNumbers.length > 0 && { otherNumbers }),
    // Filled in, a guess would count as the holder's word.
    birthDate: isCenturyOpen(birthDate, now)
      ? ''
      : (typedBirthDate(birthDate, key.dateOfBirth) ?? ''),
    expiryDate: expiryDate ?? key.dateOfExpiry,
  };
}
