import { ageOverYears, isAgeOver, sinceCategory } from '../../protocol/index.js';

/** The names among `fields` whose values cannot all be true of a usable document on `day`. */
export function contradictionsIn(fields, day) {
  const { birthDate, documentType } = Object.fromEntries(
    fields.map(({ name, value }) => [name, value]),
  );
  const isUnder = (years) =>
    fields.some(({ name, value }) => value === false && ageOverYears(name) < years);

  function isImpossible({ name, value }) {
    const years = ageOverYears(name);
    if (years) {
      return birthDate ? value !== isAgeOver(birthDate, years, day) : value && isUnder(years);
    }
    if (name === 'expiryDate') return value < day;
    if (name === 'birthDate') return value > day;
    const isCategoryDate = Boolean(sinceCategory(name));
    if (isCategoryDate && (value > day || value < birthDate)) return true;
    const isOfLicence = isCategoryDate || name === 'licenceCategories';
    return isOfLicence && Boolean(documentType) && documentType !== 'driving_licence';
  }
  return fields.filter(isImpossible).map(({ name }) => name);
}
