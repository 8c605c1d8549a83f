import assert from 'node:assert/strict';
import { test } from 'node:test';
import { typedFields } from '../../vision/mrz/typedFields.js';
import { parseTypedKey } from '../index.js';
import { INSTRUCTION, STATUS, uint16 } from '../transport/apdu.js';
import { enrol, make, PACE, recorder } from './simulated.js';
import { NOW } from './support.js';

const PRINTED = { documentNumber: 'L898902C3', birthDate: '1974-08-12', expiryDate: '2034-04-15' };
const keyOf = (typed) => parseTypedKey({ ...PRINTED, ...typed }).key;
const refusals = (log) => log.filter(({ status }) => status === STATUS.authenticationFailed).length;

/** The fields of the document that `typed` opens, and how many keys its chip refused first. */
async function open(specimen, typed) {
  const { tap, log } = recorder();
  const key = keyOf(typed);
  const { fields } = await enrol(specimen, { key, tap, birthYear: key.birthYear });
  return { ...fields, refused: refusals(log) };
}

for (const [name, protocols] of Object.entries({ BAC: {}, PACE })) {
  test(`${name}: a birth date of 650000 opens as typed, by camera, and when scanned again`, async () => {
    const specimen = make({ ...PRINTED, birthDate: '1965-00-00', protocols });
    const seen = { documentNumber: 'L898902C3', dateOfBirth: '650000', dateOfExpiry: '340415' };
    for (const typed of [{ birthDate: '00.00.1965' }, typedFields(seen, NOW)]) {
      const { birthDate, refused } = await open(specimen, typed);
      assert.deepEqual([birthDate, refused], ['1965-XX-XX', 0]);
    }
    assert.equal((await open(specimen, { birthDate: '1965-XX-XX' })).refused, 1);

    const withFillers = make({ ...PRINTED, birthDate: '1965-03-XX', protocols });
    assert.equal((await open(withFillers, { birthDate: '00 MAR 65' })).birthDate, '1965-03-XX');
  });

  test(`${name}: the chip chooses between three numbers, and is given no more`, async () => {
    const specimen = make({ ...PRINTED, documentNumber: 'OO4628048', protocols });
    const typed = { documentNumber: '004628048', otherNumbers: ['0O4628O48', 'OO4628048'] };
    const { documentNumber, refused } = await open(specimen, typed);
    assert.deepEqual([documentNumber, refused], ['OO4628048', 2]);

    const { tap, log } = recorder();
    const key = keyOf({ ...typed, otherNumbers: ['A', 'B', 'OO4628048'] });
    await assert.rejects(enrol(specimen, { key, tap }), { code: 'wrong_key' });
    // After PACE, BAC gets the first key alone.
    assert.equal(refusals(log), name === 'PACE' ? 4 : 3);
  });

  test(`${name}: the last try that a chip announces is not spent on a guess`, async () => {
    const { tap, log } = recorder();
    const counting = (chip) =>
      tap(async (command) => {
        const reply = await chip(command);
        return reply.at(-2) === 0x63 ? uint16(0x63c1) : reply;
      });
    const key = keyOf({ documentNumber: 'A', otherNumbers: [PRINTED.documentNumber] });
    await assert.rejects(enrol(make({ ...PRINTED, protocols }), { key, tap: counting }), {
      code: 'wrong_key',
    });
    const { externalAuthenticate, generalAuthenticate } = INSTRUCTION;
    assert.equal(log.filter(({ status }) => status === 0x63c1).length, 1);
    assert.equal(log.at(-1).ins, name === 'PACE' ? generalAuthenticate : externalAuthenticate);
  });
}
