import { hexToBytes } from '@noble/curves/utils.js';

const SOD = 0x1d;
const withId = (shortId) => ({ shortId, id: 0x0100 + shortId });

/** Files of the master file, outside every application. */
export const CARD_ACCESS = withId(0x1c);
export const CARD_SECURITY = withId(SOD);
/** In both applications, this data group says which protocols the chip has. */
export const PROTOCOLS_GROUP = 14;

const application = ({ name, file, ...groups }) => ({
  name: hexToBytes(name),
  sod: file(SOD),
  file,
  ...groups,
});

/** Passports and ID cards: Doc 9303-10. */
const TRAVEL = application({
  name: 'A0000002471001',
  file: withId,
  photoGroup: 2,
  nameGroup: 11,
  activeKeyGroup: 15,
});

/** EU driving licences: Regulation 383/2012. Sources agree only on the files' short identifiers. */
const LICENCE = application({
  name: 'A00000045645444C2D3031',
  file: (shortId) => ({ shortId }),
  photoGroup: 6,
  activeKeyGroup: 13,
});

export const LICENCE_TYPE = 'driving_licence';
export const applicationFor = (type) => (type === LICENCE_TYPE ? LICENCE : TRAVEL);
