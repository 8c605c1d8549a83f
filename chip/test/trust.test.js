import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import { X509Certificate } from 'node:crypto';
import { existsSync, readFileSync, renameSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';
import { promisify } from 'node:util';
import fc from 'fast-check';
import { zipSync } from 'fflate';
import { writeBundle } from '../../bin/trustFile.js';
import { createAuthority } from '../../demo/specimens/authority.js';
import { integer, sequence, set } from '../../demo/specimens/der.js';
import { needsSharedData, sharedJson, sharedPath } from '../../test/support/sharedData.js';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { anchorLookup, supersedes, verifySecurityObject } from '../index.js';
import { decodeTlv } from '../tlv.js';
import { EMPTY_BUNDLE } from '../trust/bundle.js';
import { importFile } from '../trust/importFile.js';
import { MASTER_LIST } from '../trust/masterList.js';
import { certify, revoke, signContent } from './pki.js';
import { bytes, NOW, SEEDED, withFlippedBit } from './support.js';

const IDV = fileURLToPath(new URL('../../bin/idv.js', import.meta.url));
const idv = (...words) => promisify(execFile)(process.execPath, [IDV, 'trust', 'import', ...words]);
const LISTS = ['DE_ML_2026-05-28-08-28-45.ml', 'NL_ML_2026-07-22.ml', 'ICAO_ml_December2025.ml'];

const root = certify();
const signer = certify({ issuer: root, purposes: [MASTER_LIST.signer], years: [2022, 2025] });
const [sweden, norway] = ['SE', 'no'].map((country) => certify({ country }).der);
function list(certificates, { by = signer, type = MASTER_LIST.content, year = 2023 } = {}) {
  return signContent(by, type, sequence(integer(0), set(...certificates)), { year });
}
const add = (file, bundle = EMPTY_BUNDLE, options) =>
  importFile(bundle, file, { roots: [root.der], now: NOW, ...options }).bundle;
const countries = ({ anchors }) => anchors.map(({ country }) => country).sort();

test('the three lists import, and real passports verify by lookup', needsSharedData, async () => {
  const out = join(temporaryFolder(), 'new', 'anchors.json');
  const { stdout } = await idv(...LISTS.map((name) => sharedPath(`trust/${name}`)), '--out', out);
  assert.match(
    stdout,
    /DE, signed 2026-05-28: 588.*\n.*NL.*: 411.*\n.*UN.*: 536.*\n.*anchors 766,/,
  );

  async function unverified() {
    const trustAnchors = anchorLookup(JSON.parse(readFileSync(out, 'utf8')));
    const found = [];
    for (const { country, file } of sharedJson('chip/security-objects.json').sod) {
      const { reason } = await verifySecurityObject(bytes(file), { trustAnchors, now: NOW });
      if (reason !== 'verified') found.push(`${country}: ${reason}`);
    }
    return found;
  }
  assert.deepEqual(await unverified(), ['ID: unknown_issuer']);
  const indonesia = [
    '2010-12_CSCA',
    '2016-01_CSCA',
    '2016-01_CSCA_LINK',
    '2020-10_CSCA',
    '2020-10_CSCA_LINK',
  ];
  await idv(
    ...indonesia.map((name) => sharedPath(`trust/indonesia-2010-series/${name}.cer`)),
    '--out',
    out,
  );
  assert.deepEqual(await unverified(), []);
});

test('a real list with a changed bit, or a forged signer, is refused', needsSharedData, () => {
  const file = readFileSync(sharedPath(`trust/${LISTS[1]}`));
  const open = (changed) => () => importFile(EMPTY_BUNDLE, changed);
  for (const place of [300_000, file.length - 1]) {
    assert.throws(open(withFlippedBit(file, place)), { code: 'list_changed' });
  }
  const endOfSigner = 623_448;
  assert.throws(open(withFlippedBit(file, endOfSigner)), { code: 'list_root_unknown' });
});

test('a list is checked as of its signing time, against a root that it cannot choose', () => {
  assert.deepEqual(countries(add(list([sweden, norway]))), ['NO', 'SE']);
  const refused = (code, file, options) =>
    assert.throws(() => add(file, EMPTY_BUNDLE, options), { code });
  refused('list_root_unknown', list([root.der, sweden]), { roots: [] });
  refused('list_signer_invalid', list([sweden], { by: certify({ issuer: root }) }));
  refused('list_invalid', list([sweden], { type: '2.23.136.1.1.1' }));
  for (const year of [2021, 2026, null]) refused('list_time_invalid', list([sweden], { year }));
  refused('list_time_invalid', list([sweden]), { now: new Date('2022-06-01') });
});

test('a newer list withdraws what its publisher dropped, and an older one is refused', () => {
  const first = add(norway, add(list([sweden, norway, root.der])));
  const second = add(list([root.der], { year: 2024 }), first);
  assert.deepEqual(countries(second), ['NO', 'UT']);
  assert.deepEqual(add(list([root.der], { year: 2024 }), second), second);
  assert.throws(() => add(list([sweden]), second), { code: 'list_older' });
});

test('files import as publishers and editors save them', () => {
  const pem = [sweden, norway].map((der) => `Subject: x\n${new X509Certificate(der)}`).join('');
  const windows = `\ufeff${pem.replaceAll('\n', '\r\n')}`;
  const zipped = zipSync({
    'lists/A.ML': list([sweden, norway]),
    '__MACOSX/._A.ML': bytes('00'),
    'read me.pdf': bytes('3000'),
    'unsigned.cer': root.der,
  });
  for (const file of [pem, windows, Buffer.from(windows, 'utf16le'), zipped]) {
    assert.deepEqual(countries(add(Buffer.from(file))), ['NO', 'SE']);
  }
  assert.throws(() => add(signer.der), { code: 'not_an_authority' });
  assert.throws(() => add(zipSync({ 'a.ml': new Uint8Array(9e6) })), { code: 'too_large' });
});

test('no changed bit in a list brings in another certificate', () => {
  const file = list([sweden]);
  fc.assert(
    fc.property(fc.nat(file.length - 1), fc.nat(7), (place, bit) => {
      let bundle;
      try {
        bundle = add(withFlippedBit(file, place, bit));
      } catch (error) {
        return assert.equal(error.name, 'CodedError');
      }
      assert.deepEqual(bundle, add(file));
    }),
    SEEDED,
  );
});

test('the command imports all of its files or none, and names the one at fault', async () => {
  const folder = temporaryFolder();
  const [good, cut, rootFile, out] = ['good', 'cut', 'root', 'out'].map((name) =>
    join(folder, name),
  );
  writeFileSync(good, list([sweden]));
  writeFileSync(cut, list([sweden]).subarray(0, 500));
  writeFileSync(rootFile, root.der);

  await assert.rejects(idv(good, '--out', out), /good: No pinned root.*--root FILE/);
  await assert.rejects(idv(good, cut, '--root', rootFile, '--out', out), /cut: It is damaged/);
  assert.equal(existsSync(out), false);
  await assert.rejects(idv(rootFile, '--out', good), /good is not a bundle/);
  await idv(good, '--root', rootFile, '--out', out);
  assert.deepEqual(countries(JSON.parse(readFileSync(out, 'utf8'))), ['SE']);
});

function assertNoFlipPasses(der, bundle, runs) {
  add(der, bundle);
  const flips = fc.tuple(fc.nat(der.length - 1), fc.nat(7));
  // Every bit of the parts that no signature covers.
  const { children } = decodeTlv(der);
  const tail = der.length - children[1].bytes.length - children[2].bytes.length;
  const wrapping = [
    0,
    1,
    2,
    3,
    ...Array.from({ length: children[1].bytes.length + 9 }, (_, at) => tail + at),
  ];
  const examples = wrapping.flatMap((place) =>
    [0, 1, 2, 3, 4, 5, 6, 7].map((bit) => [[place, bit]]),
  );
  fc.assert(
    fc.property(flips, ([place, bit]) => {
      assert.throws(() => add(withFlippedBit(der, place, bit), bundle, { roots: [] }), {
        name: 'CodedError',
      });
    }),
    { ...SEEDED, examples, numRuns: examples.length + runs },
  );
}

test('a root or a link certificate with any one bit flipped is refused', async () => {
  assertNoFlipPasses(sweden, EMPTY_BUNDLE, 300);
  assertNoFlipPasses(certify({ issuer: root, name: 'next', isLink: true }).der, add(root.der), 300);
  assertNoFlipPasses(
    Buffer.from((await createAuthority(['UT'])).UT.anchor, 'base64'),
    EMPTY_BUNDLE,
    60,
  );
});

test("the publishers' own roots import alone, unless a bit is flipped", needsSharedData, () => {
  for (const name of ['DE_ROOT_CA_CSCA07', 'NL_ROOT_CA', 'UN_CSCA_2']) {
    const der = readFileSync(sharedPath(`trust/${name}.cer`));
    assert.equal(add(der).anchors.length, 1);
    for (const place of [500, der.length - 1]) {
      assert.throws(() => add(withFlippedBit(der, place)), { name: 'CodedError' });
    }
  }
});

test('a ZIP file with a wrong CRC, or cut short, is refused', () => {
  for (const level of [0, 6]) {
    const zip = Buffer.from(zipSync({ 'se.cer': sweden, 'no.cer': norway }, { level }));
    assert.deepEqual(countries(add(zip)), ['NO', 'SE']);
    const [localCrc, centralCrc] = [14, zip.indexOf('PK\x01\x02') + 16];
    for (const file of [
      ...[localCrc, centralCrc, 200].map((place) => withFlippedBit(zip, place)),
      withFlippedBit(withFlippedBit(zip, localCrc), centralCrc),
      zip.subarray(0, -30),
    ]) {
      assert.throws(() => add(Buffer.from(file)), { code: 'zip_damaged' });
    }
  }
});

test('a PEM file that is cut anywhere inside a block, or lacks a line, is refused', () => {
  const [first, second] = [sweden, norway].map((der) => `${new X509Certificate(der)}`);
  const lines = second.split('\n');
  const damaged = [
    ...Array.from(second.trim().slice(1), (_, at) => first + second.slice(0, at + 1)),
    ...Array.from(first.slice(0, -16), (_, at) => first.slice(at + 1) + second),
    first.slice(0, 200) + second,
    first + lines.toSpliced(3, 1).join('\n'),
    first + lines.toSpliced(-3, 1).join('\n'),
  ];
  for (const text of damaged)
    assert.throws(() => add(Buffer.from(text)), { name: 'CodedError' }, text);
  assert.throws(() => add(Buffer.concat([sweden, norway])), { name: 'CodedError' });
  assert.deepEqual(countries(add(Buffer.from(`----- Sweden -----\n${first}---\n`))), ['SE']);
});

test('the command signs each set with one key, and takes its files in any order', async () => {
  const folder = temporaryFolder();
  const save = (name, content) => (writeFileSync(join(folder, name), content), join(folder, name));
  const next = certify({ issuer: root, name: 'next', serial: 2, isLink: true });
  const files = [revoke(next, [5]), next.der, root.der].map((der, at) => save(`${at}.der`, der));
  // As version 0.2.0 wrote it.
  const out = save(
    'anchors.json',
    JSON.stringify({ ...add(sweden), revocations: undefined, revoked: undefined }),
  );
  const read = () => JSON.parse(readFileSync(out, 'utf8'));

  await assert.rejects(idv(files[0], files[1], '--out', out), /0.der: No anchor signed this CRL/);
  const { stdout } = await idv(...files, '--out', out);
  assert.match(
    stdout,
    /CRL of UT\/NEXT, issued 2025-01-01: 1 revoked.\n.*anchors 3.*\nMade the signing key/,
  );
  const key = join(folder, 'anchors.key');
  assert.equal(statSync(key).mode & 0o777, 0o600);
  const first = read();

  renameSync(key, `${key}.moved`);
  await assert.rejects(idv(files[2], '--out', out), /anchors.key is not this bundle's signing key/);
  await idv(save('no.cer', norway), '--out', out, '--key', `${key}.moved`);
  const second = read();
  assert.equal(await supersedes(second, first), true);

  const elsewhere = join(folder, 'elsewhere.json');
  await writeBundle(elsewhere, { ...second, publicKey: undefined });
  const foreign = JSON.parse(readFileSync(elsewhere, 'utf8'));
  const refused = [
    first,
    foreign,
    { ...foreign, publicKey: first.publicKey },
    { ...second, revoked: [] },
    { ...second, issuedAt: second.issuedAt + 1 },
    { ...second, signature: undefined },
    '<html>',
    null,
  ];
  for (const candidate of refused) assert.equal(await supersedes(candidate, first), false);
  assert.equal(await supersedes(first, second), false);
});
