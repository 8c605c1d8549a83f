import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { seededBytes } from './camera.js';

// A pair is `{files, isSame, group?, isFitted?}`, with a group where both people belong to it. A
// threshold is found on the fitted pairs, if there are any, and then reported on the others.

const COLUMNS = ['id', 'gender', 'ethnicity'];

function rowsOf(file, separator) {
  if (!existsSync(file)) throw new Error(`${file} is missing. docs/face.md describes the folder.`);
  const lines = readFileSync(file, 'utf8')
    .normalize('NFKC')
    .split(/[\r\n]+/)
    .filter((line) => /[^\s,;]/.test(line));
  return lines.map((line) =>
    line
      .trim()
      .split(separator)
      .map((cell) => cell.trim().replace(/^"(.*)"$/, '$1')),
  );
}

/** The rows of a folder's people.csv, as `{id, group}`. */
export function readPeople(directory) {
  const file = join(directory, 'people.csv');
  const [header = [], ...rows] = rowsOf(file, /[,;\t]/);
  const places = COLUMNS.map((name) => header.findIndex((cell) => cell.toLowerCase() === name));
  if (places.includes(-1) || rows.length < 2) {
    throw new Error(`${file} needs the columns ${COLUMNS.join(', ')} and at least two people.`);
  }
  return rows.map((row) => {
    if (row.length !== header.length) throw new Error(`${file} has a broken row: ${row}`);
    const [id, gender, ethnicity] = places.map((place) => row[place]);
    return { id, group: `${gender} ${ethnicity}`.toLowerCase() };
  });
}

/** Every person's portrait against every person's frontal selfie. */
function portraitPairs(directory) {
  const people = readPeople(directory);
  return people.flatMap((holder) =>
    people.map((visitor) => ({
      files: [`${holder.id}_neutral.jpg`, `${visitor.id}_smile.jpg`].map((name) =>
        join(directory, name),
      ),
      isSame: holder.id === visitor.id,
      group: holder.group === visitor.group ? holder.group : undefined,
    })),
  );
}

/** The pairs of Labeled Faces in the Wild: "name 1 4" is one person and "name 1 other 2" two. */
function lfwPairs(directory) {
  const picture = (name, number) => join(directory, name, `${name}_${number.padStart(4, '0')}.jpg`);
  const [, ...rows] = rowsOf(join(directory, 'pairs.txt'), /\s+/);
  return rows.map((row) => ({
    files: [picture(row[0], row[1]), picture(row.length === 3 ? row[0] : row[2], row.at(-1))],
    isSame: row.length === 3,
  }));
}

const UTK_NAME = /^(\d+)_([01])_([0-3])_.*\.jpg$/;
const UTK_GROUPS = [
  ['male', 'female'],
  ['white', 'black', 'asian', 'indian'],
];
const UTK_SAMPLE = 250;

/**
 * Two seeded samples of adults from each group of UTKFace, and every pair within a sample. The set
 * repeats some people without saying so, and those pairs count as impostors too.
 */
function utkPairs(directory, names) {
  const groups = {};
  for (const name of names) {
    const [, age, gender, ethnicity] = UTK_NAME.exec(name);
    const group = `${UTK_GROUPS[0][gender]} ${UTK_GROUPS[1][ethnicity]}`;
    const lot = seededBytes(name, 6).readUIntBE(0, 6);
    if (age >= 18) (groups[group] ??= []).push({ file: join(directory, name), lot });
  }
  return Object.entries(groups).flatMap(([group, pictures]) => {
    const drawn = pictures.sort((a, b) => a.lot - b.lot).slice(0, 2 * UTK_SAMPLE);
    return [true, false].flatMap((isFitted) => {
      const sample = drawn.filter((_, at) => at % 2 === Number(isFitted)).map(({ file }) => file);
      return sample.flatMap((file, at) =>
        sample
          .slice(0, at)
          .map((other) => ({ files: [file, other], isSame: false, group, isFitted })),
      );
    });
  });
}

/** The pairs of LFW, of UTKFace, or of a folder with people.csv. */
export function pairsIn(directory) {
  if (existsSync(join(directory, 'pairs.txt'))) return lfwPairs(directory);
  const utkNames = readdirSync(directory).filter((name) => UTK_NAME.test(name));
  return utkNames.length ? utkPairs(directory, utkNames) : portraitPairs(directory);
}
