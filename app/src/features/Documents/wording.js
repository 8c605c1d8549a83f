export const documentTitle = ({ type, issuingCountry }, { t, country }) =>
  [t(`documentTypes.${type}`), country(issuingCountry) ?? issuingCountry]
    .filter(Boolean)
    .join(' · ');

/** Enough of the number to tell two documents apart, where the whole should not be on show. */
export const numberEnding = ({ documentNumber }) =>
  documentNumber ? `\u2066…${documentNumber.slice(-3)}\u2069` : '';
