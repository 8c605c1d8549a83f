import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { withTrustAnchors } from '../trustAnchors.metro';

const BUNDLE = '../../generated/trustAnchors.json';
const folder = mkdtempSync(path.join(tmpdir(), 'idv-test-'));
const file = path.join(folder, 'anchors.json');
const { resolveRequest } = withTrustAnchors({ resolver: {} }, file).resolver;
const resolve = (name, dev) =>
  resolveRequest({ dev, resolveRequest: () => ({ type: 'sourceFile' }) }, name, 'ios').type;

afterAll(() => rmSync(folder, { recursive: true }));

test('only a release build stops for want of anchors, and says how to get them', () => {
  expect([resolve(BUNDLE, true), resolve('./other', false)]).toEqual(['empty', 'sourceFile']);
  expect(() => resolve(BUNDLE, false)).toThrow(/trust import FILE/);
  writeFileSync(file, JSON.stringify({ anchors: [] }));
  expect(() => resolve(BUNDLE, false)).toThrow(/no trust anchors/);
  writeFileSync(file, JSON.stringify({ anchors: [{}] }));
  expect(() => resolve(BUNDLE, false)).toThrow(/unsigned/);
  writeFileSync(file, JSON.stringify({ anchors: [{}], publicKey: 'key' }));
  expect(resolve(BUNDLE, false)).toBe('sourceFile');
});
