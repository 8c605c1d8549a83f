import { ageOverYears, isAgeOver, LICENCE_CATEGORIES, sinceCategory } from '@protocol';

export const isLicenceField = (name) =>
  name === 'licenceCategories' || Boolean(sinceCategory(name));

const validCategories = ({ categories = [] }, today) =>
  categories.filter(({ since, until }) => (since ?? today) <= today && today <= (until ?? today));

/** The EU's categories in their own order, then a country's own. */
function categoryList(valid) {
  const held = valid.map(({ category }) => category);
  const common = LICENCE_CATEGORIES.filter((category) => held.includes(category));
  return [...new Set([...common, ...held.sort()])].join(',');
}

// A licence repeats a category for each of its restrictions.
const heldSince = (valid, wanted) =>
  valid
    .filter(({ category, since }) => category === wanted && since)
    .map(({ since }) => since)
    .sort()[0];

/** What a document gives for a field on `today`. It may be missing, or known only in part. */
export function documentValue(document, name, today) {
  const years = ageOverYears(name);
  if (years) return isAgeOver(document.birthDate, years, today);
  if (name === 'name') return [document.givenNames, document.surname].filter(Boolean).join(' ');
  if (name === 'licenceCategories') return categoryList(validCategories(document, today));
  if (sinceCategory(name)) return heldSince(validCategories(document, today), sinceCategory(name));
  return document[name === 'documentType' ? 'type' : name];
}

/** Whether the field comes from an MRZ name that had no room to spare. */
export const isNameInDoubt = (document, name) =>
  Boolean(document.nameMayBeCut) && ['name', 'givenNames', 'surname'].includes(name);
