import { isNationalId } from '@chip';
import { CATEGORY_SINCE_NAMES } from '@protocol';

/** The places for a name in the narrowest MRZ of each type. */
const NAME_PLACES = { passport: 39, national_id: 30 };

/**
 * A stored document in today's form. Version 0.2.0 read no DG11 and no categories, and took any
 * card for a national ID. `unread` lists the fields that only a new scan can give.
 */
export function upToDate(document) {
  if ('nativeName' in document) return document;
  const { type, surname, givenNames, sex } = document;
  if (type === 'driving_licence') {
    return {
      ...document,
      nativeName: null,
      unread: ['licenceCategories', ...CATEGORY_SINCE_NAMES],
    };
  }
  const isCard = type === 'national_id';
  const isPermit = isCard && document.chipAuth === 'passed' && !isNationalId(document);
  const inZone = givenNames ? `${surname ?? ''}<<${givenNames}` : (surname ?? '');
  return {
    ...document,
    nativeName: null,
    nameMayBeCut: inZone.length >= NAME_PLACES[type],
    unread: ['nativeName'],
    // It wrote X for a card that states no sex, too.
    ...(isCard && sex === 'X' && { sex: null, unread: ['nativeName', 'sex'] }),
    ...(isPermit && { chipAuth: 'unsupported', reason: 'document_not_accepted' }),
  };
}
