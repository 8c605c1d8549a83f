import { equalBytes } from '@noble/curves/utils.js';
import { applicationFor, LICENCE_TYPE, PROTOCOLS_GROUP } from './applications.js';
import { checkForCopy } from './copyCheck.js';
import { settleBirthYear } from './data/birthYear.js';
import { certificateCountry } from './data/countries.js';
import { documentFields, isAccepted, parseDg1 } from './data/dg1.js';
import { parseDg2 } from './data/dg2.js';
import { ensure } from './errors.js';
import { hasLapsed, signerRecord } from './passive/signer.js';
import { verdict } from './passive/verdicts.js';
import { verifySecurityObject } from './passive/verifySecurityObject.js';

async function judge(reading, fields, { trustedAt, ...trust }) {
  const { files } = reading;
  const { photoGroup, nameGroup, activeKeyGroup } = applicationFor(fields.type);
  const sod = await verifySecurityObject(files.sod, trust);
  if (!sod.hashes) return sod;

  // The signed list says which keys the chip has, since a copy could hide their files.
  const keyGroups = [PROTOCOLS_GROUP, activeKeyGroup].filter((group) => sod.hashes.has(group));
  if (!keyGroups.every((group) => files[`dg${group}`])) return verdict('copy_check_failed');
  const isAsSigned = (group) =>
    sod.hashes.has(group) && equalBytes(sod.hashes.get(group), sod.hash(files[`dg${group}`]));
  const nameGroups = [nameGroup].filter((group) => files[`dg${group}`]);
  if (![1, photoGroup, ...nameGroups, ...keyGroups].every(isAsSigned))
    return verdict('data_changed');

  if (sod.status !== 'passed') return sod;
  const country = certificateCountry(fields.issuingCountry);
  if (!country || sod.country !== country) return verdict('wrong_country');

  const signed = (group) => (keyGroups.includes(group) ? files[`dg${group}`] : null);
  const keyFiles = { protocols: signed(PROTOCOLS_GROUP), activeKey: signed(activeKeyGroup) };
  const original = await checkForCopy(reading, keyFiles, { ...trust, country });
  if (original.status !== 'passed') return original;

  const signer = signerRecord(sod.signer, fields);
  const isLapsed = hasLapsed(signer, trustedAt.toISOString().slice(0, 10));
  return isLapsed ? verdict('signer_lapsed') : { ...original, signer };
}

/**
 * Checks what `readChip` returned. Gives `{fields, photo, chipAuth, reason, copyCheck}`; the fields
 * are the issuer's word only when `chipAuth` is `passed`. `copyCheck` says that the chip also
 * proved a key of its own, which older documents do not have. `birthYear` is the typed key's.
 * `now` gives dates their century, and `trustedAt` is a time that the holder cannot choose. A
 * document that passed has a `signer`, by which `objectionTo` can tell of a later revocation.
 */
export async function checkDocument(reading, options) {
  const { trustAnchors, now = new Date(), trustedAt = now, birthYear } = options;
  const { dg1, dg11 } = reading.files;
  const parsed = parseDg1(dg1);
  ensure(isAccepted(parsed), 'document_not_accepted');
  const fields = documentFields(parsed, { now, dg11 });
  if (fields.type !== LICENCE_TYPE) {
    fields.birthDate = settleBirthYear(fields.birthDate, { now, birthYear });
  }
  // The signed DG1 says what the document is, whichever application the chip answered as.
  const photoFile = reading.files[`dg${applicationFor(fields.type).photoGroup}`];
  ensure(photoFile, 'not_a_document');
  const judged = await judge(reading, fields, { trustAnchors, trustedAt });
  const { status, reason, copyCheck = false, signer } = judged;
  return { fields, photo: parseDg2(photoFile), chipAuth: status, reason, copyCheck, signer };
}
