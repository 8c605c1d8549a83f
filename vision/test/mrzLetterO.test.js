import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createNodeRuntime } from '../../scripts/lib/vision.js';
import { ALPHABET } from '../mrz/alphabet.js';
import { weighLetterO } from '../mrz/letterO.js';

const runtime = createNodeRuntime();
const [PITCH, WIDTH, HEIGHT] = [36, 9 * 36, 60];
const box = { x: WIDTH / 2, y: HEIGHT / 2, angle: 0 };
const cells = Array.from({ length: 9 }, (_, at) => ({ along: (at - 4) * PITCH }));

/** A bar for each character, shorter for a letter. */
function print(number) {
  const data = new Uint8Array(WIDTH * HEIGHT * 4).map((_, byte) => {
    const [x, y] = [(byte >> 2) % WIDTH, Math.floor((byte >> 2) / WIDTH)];
    const top = /\d/.test(number[Math.floor(x / PITCH)]) ? 12 : 14;
    return Math.abs((x % PITCH) - PITCH / 2) < 8 && y >= top && y < 48 ? 30 : 220;
  });
  return { width: WIDTH, height: HEIGHT, data };
}

test('letters O that were read as zeros are told from zeros by their height', async () => {
  for (const printed of [
    'OO4628048',
    '461OO6068',
    '004628048',
    'AB0000048',
    '000000000',
    'C0O0OOXT4',
  ]) {
    const seen = [...printed.replaceAll('O', '0')].map((character) =>
      Array.from(ALPHABET, (each) => Number(each === character)),
    );
    const scores = await weighLetterO(runtime, print(printed), { box, cells }, seen);
    assert.equal(scores.map((cell) => ALPHABET[cell.indexOf(Math.max(...cell))]).join(''), printed);
  }
});
