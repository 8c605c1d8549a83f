import { base64 } from '@scure/base';
import { typedBirthDate } from '../../chip/access/typedDate.js';
import { applicationFor, LICENCE_TYPE } from '../../chip/applications.js';
import { certificateCountry } from '../../chip/data/countries.js';
import { documentFields, parseDg1 } from '../../chip/data/dg1.js';
import { signCardSecurity, signSecurityObject } from './authority.js';
import { encodeDg1, encodeDg11, encodeDg2, licenceLine } from './dataGroups.js';
import { createProtocols } from './protocols.js';

/** What most passports have today. */
const USUAL_PROTOCOLS = { pace: [{}], chipAuthentication: {} };

export const thisYear = () => new Date().getUTCFullYear();
const present = (files) => Object.entries(files).filter(([, bytes]) => bytes);

/** ICAO's specimen holder (Doc 9303 Part 4), with an expiry that lies ahead. */
export const eriksson = () => ({
  surname: 'ERIKSSON',
  givenNames: 'ANNA MARIA',
  documentNumber: 'L898902C3',
  birthDate: '1974-08-12',
  expiryDate: `${thisYear() + 8}-04-15`,
  sex: 'F',
  nationality: 'UTO',
  issuingCountry: 'UTO',
});

/**
 * A specimen, as JSON, from raw data groups (`dg1`, `dg2`, ...), signed for their own country.
 * `protocols` is as for `createProtocols`, and `quirks` as for `createChip`.
 */
export function signSpecimen(authority, { id, can, protocols = {}, quirks, ...given }) {
  const parsed = parseDg1(given.dg1);
  const fields = documentFields(parsed, { now: new Date(), dg11: given.dg11 });
  const { type, documentNumber, expiryDate } = fields;
  const birthDate = parsed.dateOfBirth && typedBirthDate(fields.birthDate, parsed.dateOfBirth);
  const country = certificateCountry(fields.issuingCountry);
  const { dg14, activeKeyFile, cardSecurityInfos, secrets, ...open } = createProtocols(protocols);
  const keyFiles = { dg14, [`dg${applicationFor(type).activeKeyGroup}`]: activeKeyFile };
  const groups = Object.fromEntries(present({ ...keyFiles, ...given }));
  const files = present({
    sod: signSecurityObject(authority, country, groups),
    cardSecurity: cardSecurityInfos && signCardSecurity(authority, country, cardSecurityInfos),
    ...open,
    ...groups,
  });
  return {
    id: id ?? documentNumber,
    type,
    name: [fields.givenNames, fields.surname].filter(Boolean).join(' '),
    printed:
      type === LICENCE_TYPE
        ? { licenceKey: licenceLine(fields) }
        : { documentNumber, birthDate, expiryDate, ...(can && { can }) },
    files: Object.fromEntries(files.map(([name, bytes]) => [name, base64.encode(bytes)])),
    chip: { secrets, quirks },
  };
}

/**
 * A specimen with a JPEG `portrait`. Holder data that is left out is ICAO's specimen's. `fullName`
 * gives it a DG11, and a licence's `categories` are `{category, since, until}`.
 */
export function issueSpecimen(authority, details) {
  const { id, can, quirks, protocols = USUAL_PROTOCOLS, portrait, fullName, ...changes } = details;
  const holder = { ...eriksson(), ...changes };
  const groups = {
    dg1: encodeDg1(holder),
    [`dg${applicationFor(holder.type).photoGroup}`]: encodeDg2(portrait),
    dg11: fullName && encodeDg11(fullName),
  };
  return signSpecimen(authority, { id, can, quirks, protocols, ...groups });
}
