import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';
import { base64 } from '@scure/base';
import { encodeDg1 } from './dataGroups.js';
import { drawPortrait } from './portrait.js';
import { eriksson, issueSpecimen, thisYear } from './specimen.js';

export { anchorsOf, createAuthority } from './authority.js';
export { signSpecimen } from './specimen.js';

export const SPECIMENS_DIRECTORY = fileURLToPath(new URL('../../build/specimens', import.meta.url));

const PORTRAITS = {
  F: () => drawPortrait({ longHair: true, hair: 0xb98b4e, skin: 0xf0c8a8, shirt: 0x2f5d62 }),
  M: () => drawPortrait({ longHair: false, hair: 0x3b2a20, skin: 0xd9a57f, shirt: 0x2b3a67 }),
};

/** The authority that set-up made. */
export const loadAuthority = async (directory = SPECIMENS_DIRECTORY) =>
  JSON.parse(await readFile(join(directory, 'authority.json'), 'utf8'));

/** A specimen as from `issueSpecimen`, with a drawn portrait unless one is given. */
export function makeSpecimen(authority, details = {}) {
  const portrait = details.portrait ?? (PORTRAITS[details.sex ?? eriksson().sex] ?? PORTRAITS.M)();
  return issueSpecimen(authority, { ...details, portrait });
}

/** The documents that the demo offers, each with other protocols. `note` says what each is for. */
export function demoSpecimens(authority) {
  // ICAO's other specimen holder (Doc 9303 Part 11), made too young to rent a car.
  const stevenson = {
    ...eriksson(),
    surname: 'STEVENSON',
    givenNames: 'PETER JOHN',
    documentNumber: 'D23145890',
    birthDate: `${thisYear() - 20}-01-01`,
    sex: 'M',
  };
  const make = (id, note, details) => ({ ...makeSpecimen(authority, { id, ...details }), note });

  // The holder has made himself older after the passport was signed.
  const signed = { ...stevenson, documentNumber: 'D23145891' };
  const tampered = make('tampered', 'tampered', signed);
  tampered.printed.birthDate = '1984-07-12';
  tampered.files.dg1 = base64.encode(encodeDg1({ ...signed, ...tampered.printed }));

  return [
    make('eriksson', 'valid', { fullName: 'ERIKSSON<<ANNA<MARIA' }),
    make('stevenson', 'young', { ...stevenson, protocols: { activeAuthentication: {} } }),
    make('card', 'card', {
      type: 'national_id',
      documentNumber: 'D23145890734',
      can: '123456',
      protocols: {
        pace: [{ mapping: 'chipAuthentication' }],
        chipAuthentication: {},
        replyMax: 2048,
      },
      quirks: { noBac: true },
    }),
    make('licence', 'licence', {
      type: 'driving_licence',
      documentNumber: '5094962111',
      categories: [
        { category: 'AM', since: '1990-09-03', until: eriksson().expiryDate },
        { category: 'B', since: '1993-02-17', until: eriksson().expiryDate },
      ],
      protocols: { pace: [{}], activeAuthentication: {} },
    }),
    make('expired', 'expired', {
      documentNumber: 'L898902C',
      expiryDate: '2012-04-15',
      protocols: {},
    }),
    tampered,
  ];
}
