import { randomBytes as systemRandomBytes } from '@noble/hashes/utils.js';
import { openChip, readOffer } from './access/openChip.js';
import { requestActiveProof } from './activeAuthentication/index.js';
import { applicationFor, CARD_SECURITY, PROTOCOLS_GROUP } from './applications.js';
import { authenticateChip } from './chipAuthentication/index.js';
import { UNAVAILABLE } from './copyCheck.js';
import { ensure, recoverFrom } from './errors.js';
import { mappingProves } from './pace/mappingProof.js';
import { listedDataGroups } from './passive/verifySecurityObject.js';
import { NO_SECURITY_INFOS, parseSecurityInfos } from './securityInfos.js';
import { plainChannel, SHORT_APDU_MAX } from './transport/apdu.js';
import { selectMasterFile } from './transport/commands.js';
import { fileReader, touch } from './transport/files.js';
import { agreeReadLength } from './transport/readLength.js';

/** `dg2` is the portrait, which a licence keeps in DG6. */
export const READ_STEPS = Object.freeze(['access', 'sod', 'copyCheck', 'dg1', 'dg2']);

async function openAccess(plain, key, phone) {
  const application = applicationFor(key.type);
  const offer = await readOffer(plain);
  const readLength = await agreeReadLength(plain, phone.maxLength);
  const { link, ...access } = await openChip(plain, offer, { ...application, ...phone, key });
  return {
    application,
    link,
    // Chips without PACE are old, and the least forgiving.
    read: fileReader(link.send, { readLength, careful: !access.paceSuite }),
    access: { ...access, offered: offer.paceSuite?.name, outOfReach: offer.outOfReach },
  };
}

/** A session lost midway must not make a genuine chip a copy, so a refusal is tried once more. */
const prove = async (attempt) => {
  const ask = () =>
    attempt().catch(recoverFrom(['algorithm_unsupported', 'chip_unsupported'], UNAVAILABLE));
  return (await ask()) || ask();
};

/** Reads the keys that the security object lists, and has the chip prove that it holds them. */
async function challengeChip({ application, link, read, access }, listed, phone) {
  const readListed = (group) => (listed.includes(group) ? read(application.file(group)) : null);
  const protocols = await readListed(PROTOCOLS_GROUP);
  const activeKey = await readListed(application.activeKeyGroup);
  const infos = protocols ? parseSecurityInfos(protocols) : NO_SECURITY_INFOS;

  const proofs = {};
  if (infos.chipKeys.length && !mappingProves(access.mappingProofs, infos.chipKeys)) {
    const probe = touch(application.file(PROTOCOLS_GROUP));
    proofs.chip = await prove(() => authenticateChip(link, infos, { ...phone, probe }));
  }
  if (activeKey) proofs.active = await prove(() => requestActiveProof(link, activeKey, phone));
  const keyFiles = {
    [`dg${PROTOCOLS_GROUP}`]: protocols,
    [`dg${application.activeKeyGroup}`]: activeKey,
  };
  const needsCardSecurity = access.mappingProofs.length > 0 && !infos.chipKeys.length;
  return { keyFiles, proofs, needsCardSecurity };
}

/**
 * Opens the chip behind `transceive(bytes) -> bytes` with `key`, and returns its files exactly as
 * read, with its proofs. Nothing in them is trusted until `checkDocument`, which needs no chip.
 * `maxLength` is the longest message that the phone carries. `onProgress` gets `{step, fraction}`
 * for each of READ_STEPS in turn. `createECDH`, as in `node:crypto`, makes key agreement quicker.
 */
export async function readChip(transceive, key, options = {}) {
  const { onProgress = () => {}, randomBytes = systemRandomBytes } = options;
  const { maxLength = SHORT_APDU_MAX, createECDH } = options;

  onProgress({ step: 'access', fraction: 0 });
  const plain = plainChannel(transceive, maxLength);
  const phone = { maxLength, randomBytes, createECDH };
  const chip = await openAccess(plain, key, phone);
  const { application, link, read, access } = chip;

  async function readStep(step, file) {
    onProgress({ step, fraction: 0 });
    const content = await read(file, { onProgress: (fraction) => onProgress({ step, fraction }) });
    ensure(content);
    return content;
  }

  const sod = await readStep('sod', application.sod);
  const listed = listedDataGroups(sod);
  // Before the holder's data, which then travels under chip authentication's stronger keys.
  onProgress({ step: 'copyCheck', fraction: 0 });
  const { keyFiles, proofs, needsCardSecurity } = await challengeChip(chip, listed, phone);
  const dg1 = await readStep('dg1', application.file(1));
  const photo = await readStep('dg2', application.file(application.photoGroup));
  const files = { sod, dg1, [`dg${application.photoGroup}`]: photo, ...keyFiles };
  const { nameGroup } = application;
  if (listed.includes(nameGroup)) {
    // Optional, so a chip may withhold it. It comes last, when a refused read costs least.
    files[`dg${nameGroup}`] = await read(application.file(nameGroup), { atOnce: true }).catch(
      recoverFrom(['chip_data_invalid'], null),
    );
  }
  if (needsCardSecurity && (await selectMasterFile(link.enter))) {
    files.cardSecurity = await read(CARD_SECURITY);
  }
  return { files, access, proofs };
}
