import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { benchmarkPassport, BUDGETS } from '../../bench/chip/passport.js';
import { createChip, specimenContents } from '../../demo/chip/index.js';
import { readChip } from '../index.js';
import { encodeTlv } from '../tlv.js';
import { INSTRUCTION, STATUS } from '../transport/apdu.js';
import * as simulated from './simulated.js';
import { bytes, SEEDED, withFlippedBit } from './support.js';

const { atExchange, countExchanges, enrol, make, outcome, portraitOf, recorder } = simulated;
const { authority, LICENCE, PACE, PROVED, QUICK } = simulated;

const maxLength = 65536;
const FULL = { ...PACE, chipAuthentication: QUICK, activeAuthentication: QUICK, replyMax: 4096 };
const OLD = { activeAuthentication: QUICK };

/** Reads the whole document with PACE and with BAC, and gives the two logs. */
async function readBothWays(quirks, details) {
  const logs = [];
  for (const protocols of [FULL, OLD]) {
    const { tap, log } = recorder();
    const specimen = make({ protocols, quirks, portrait: portraitOf(3000), ...details });
    assert.equal(await outcome(specimen, { tap, maxLength }), PROVED);
    logs.push(log);
  }
  return logs;
}
const countOf = (log, status) => log.filter((exchange) => exchange.status === status).length;

test('a passport takes no more exchanges than its budget', async () => {
  for (const { budget, replyMax, quirks } of BUDGETS.filter(({ budget }) => budget)) {
    const specimen = benchmarkPassport(authority, { replyMax, quirks });
    assert.ok((await countExchanges(specimen, { maxLength })) <= budget);
  }
});

test('reads are extended only where chip and phone both declare it, and within both limits', async () => {
  async function longestReply(replyMax, phoneMax) {
    const { tap, log } = recorder();
    const specimen = make({ protocols: { ...PACE, replyMax }, portrait: portraitOf(5000) });
    await enrol(specimen, { tap, maxLength: phoneMax });
    return (
      log.some(({ extended }) => extended) && Math.max(...log.map(({ reply }) => reply.length))
    );
  }
  assert.equal(await longestReply(undefined, 65536), false);
  assert.equal(await longestReply(4096, 261), false);
  for (const limits of [
    [1000, 65536],
    [4096, 1000],
  ]) {
    const longest = await longestReply(...limits);
    assert.ok(longest > 950 && longest <= 1000);
  }
});

test('China: after a bare refusal of an extended read, a new session reads on', async () => {
  const [log] = await readBothWays({ refusesExtended: true });
  assert.equal(log.filter(({ extended }) => extended).length, 1);
  assert.equal(countOf(log, STATUS.secureMessagingWrong), 0);
});

test('an extended read that the phone drops falls back too', async () => {
  const tap = (chip) => (command) =>
    command.length > 5 && command[4] === 0
      ? Promise.reject(new Error('Transceive failed'))
      : chip(command);
  assert.equal(await outcome(make({ protocols: FULL }), { tap, maxLength }), PROVED);
});

test('Ukraine: a refused length is stepped down and remembered', async () => {
  for (const refusesReadsOver of [192, 160, 100]) {
    for (const bareErrors of [false, true]) {
      for (const log of await readBothWays({ refusesReadsOver, bareErrors })) {
        assert.ok(countOf(log, STATUS.wrongLength) <= 6);
      }
    }
  }
});

test('the offset follows the bytes received', () => readBothWays({ sendsAtMost: 97 }));

test('Russia: 6B00 for a read past the end, then 6988', async () => {
  const [paceLog, bacLog] = await readBothWays({
    refusesReadPastEnd: true,
    dropsSessionOnError: true,
  });
  assert.ok(countOf(paceLog, STATUS.secureMessagingWrong) > 0);
  assert.equal(countOf(bacLog, STATUS.wrongOffset), 0);
  await readBothWays({ refusesReadPastEnd: true, bareErrors: true }, LICENCE);
});

test('files over 32 kB and over 64 kB arrive whole', async () => {
  for (const [length, replyMax] of [
    [33_000, undefined],
    [70_000, 4096],
  ]) {
    const portrait = portraitOf(length);
    const specimen = make({ protocols: { ...PACE, replyMax }, portrait });
    const { chipAuth, photo } = await enrol(specimen, { maxLength });
    assert.equal(chipAuth, 'passed');
    assert.deepEqual(photo.bytes, portrait.bytes);
  }
});

test('a reply that comes in pieces is put together, on every command', async () => {
  for (const partLength of [0, 7, 100]) await readBothWays({ sendsInParts: partLength });
  await readBothWays({ sealsInParts: 50 });
});

test('Norway: a command is sent again with the length that the chip asks for', async () => {
  for (const bareErrors of [false, true]) {
    await readBothWays({ wantsExactLe: true, bareErrors });
    await readBothWays({ wantsExactLe: true, bareErrors }, LICENCE);
  }
});

test('BAC is tried again with an open length', async () => {
  const tap = (chip) => (command) =>
    command[1] === INSTRUCTION.externalAuthenticate && command.at(-1)
      ? bytes('6700')
      : chip(command);
  assert.equal(await outcome(make({ protocols: OLD }), { tap }), PROVED);
});

test('a read that is cut at any exchange is reported as interrupted', async () => {
  for (const protocols of [FULL, OLD]) {
    const specimen = make({ protocols });
    const exchanges = await countExchanges(specimen, { maxLength });
    for (let at = 0; at < exchanges; at += 1) {
      let count = 0;
      const tap = (chip) => (command) =>
        count++ < at ? chip(command) : Promise.reject(new Error('Tag was lost'));
      await assert.rejects(enrol(specimen, { tap, maxLength }), { code: 'read_interrupted' });
    }
  }
});

test('a chip that loses power at any exchange is read to the end', async () => {
  for (const protocols of [FULL, OLD]) {
    const specimen = make({ protocols });
    const exchanges = await countExchanges(specimen);
    for (let at = 0; at < exchanges; at += 1) {
      let count = 0;
      // As after an iPhone connects again, which selects the application.
      const again = createChip({
        ...specimenContents(specimen),
        quirks: { startsInApplication: true },
      });
      const tap = (chip) => (command) => (count++ < at ? chip : again)(command);
      assert.equal(await outcome(specimen, { tap }), PROVED, `at exchange ${at}`);
    }
  }
});

test('data without protection is never taken', async () => {
  const specimen = make();
  const last = (await countExchanges(specimen)) - 1;
  const tap = atExchange(last, () => Uint8Array.of(...encodeTlv(0x87, new Uint8Array(9)), 0x90, 0));
  await assert.rejects(enrol(specimen, { tap }), { code: 'chip_data_invalid' });
});

test('a file that is absent, too large, of no stated length or cut short ends the read', async () => {
  for (const dg2 of [null, '7584FFFFFFFF', '7583100000', '75800000', '7582010000', '75']) {
    const files = { dg2: dg2 && bytes(dg2) };
    await assert.rejects(enrol(make(), { files }), { code: 'chip_data_invalid' });
  }
});

test('a chip that never finishes is given up', async () => {
  const { key } = specimenContents(make());
  for (const reply of ['006101', '6101', '319000', `3183030000${'00'.repeat(200)}9000`]) {
    let count = 0;
    const read = readChip(() => (count += 1) && bytes(reply), key);
    await assert.rejects(read, { name: 'CodedError' });
    assert.ok(count <= 4000);
  }
  const tap = (chip) => (command) =>
    command[0] && command[1] === INSTRUCTION.readBinary ? bytes('6988') : chip(command);
  await assert.rejects(enrol(make(), { tap }), { code: 'read_interrupted' });
});

test('any changed reply gives a coded error, a failure, or the true document', async () => {
  const specimen = make({ protocols: FULL });
  const { fields, photo } = await enrol(specimen);
  const exchanges = await countExchanges(specimen, { maxLength });
  const change = fc.oneof(
    fc.tuple(fc.nat(), fc.nat(7)).map(
      ([place, bit]) =>
        (reply) =>
          withFlippedBit(reply, place % reply.length, bit),
    ),
    fc.uint8Array().map((data) => () => Uint8Array.of(...data, 0x90, 0)),
    fc.nat().map((cut) => (reply) => reply.subarray(cut % reply.length)),
  );
  await fc.assert(
    fc.asyncProperty(fc.nat(exchanges - 1), change, (at, changed) => {
      const tap = atExchange(at, async (chip, command) => changed(await chip(command)));
      return enrol(specimen, { tap, maxLength }).then(
        (result) => assert.deepEqual([result.fields, result.photo], [fields, photo]),
        (error) => assert.equal(error.name, 'CodedError', error.stack),
      );
    }),
    { ...SEEDED, numRuns: 100 },
  );
});
