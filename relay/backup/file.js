// A backup is gzipped lines of JSON: a header, then for each table `{table, columns}` and an array
// for each row. Gzip's own checksum tells a cut or changed file.
import { createReadStream, createWriteStream, renameSync, rmSync, statSync } from 'node:fs';
import { createInterface } from 'node:readline';
import { pipeline } from 'node:stream/promises';
import { createGunzip, createGzip } from 'node:zlib';
import { CodedError } from '../../protocol/index.js';
import { randomId } from '../crypto/tokens.js';

const FORMAT = 'idv backup 1';
// Most of a row is hashes and ciphertext, which harder work would not shrink.
const ZLIB = { level: 1, chunkSize: 256 * 1024 };

const notABackup = (file) =>
  new CodedError('invalid_backup', `${file} is damaged, or was not made by idv backup.`);

async function* valuesIn(file) {
  const [source, input] = [createReadStream(file), createGunzip(ZLIB)];
  source.on('error', (error) => input.destroy(error)).pipe(input);
  try {
    for await (const line of createInterface({ input })) yield JSON.parse(line);
  } catch (error) {
    throw error.syscall ? error : notABackup(file);
  } finally {
    source.destroy();
  }
}

export async function readHeader(file) {
  const values = valuesIn(file);
  const { value: header } = await values.next();
  await values.return();
  if (header?.format !== FORMAT) throw notABackup(file);
  return header;
}

/** The file's rows, as `{table, columns, rows}` with at most `size` rows in each. */
export async function* readBatches(file, size) {
  let batch = { rows: [] };
  for await (const value of valuesIn(file)) {
    const isRow = Array.isArray(value);
    if (isRow && batch.rows.push(value) < size) continue;
    if (batch.rows.length) yield batch;
    batch = { ...(isRow ? batch : value), rows: [] };
  }
  if (batch.rows.length) yield batch;
}

// Later Nodes' readline also ends a line at these two, which JSON leaves as they are.
const lineOf = (value) =>
  `${JSON.stringify(value).replaceAll('\u2028', '\\u2028').replaceAll('\u2029', '\\u2029')}\n`;

async function* linesOf(header, batches) {
  yield lineOf({ format: FORMAT, ...header });
  let current;
  for await (const { table, columns, rows } of batches) {
    if (table !== current) yield lineOf({ table: (current = table), columns });
    yield rows.map(lineOf).join('');
  }
}

/** `file` appears whole or not at all. It replaces an earlier backup, and nothing else. */
export async function writeBackup(file, header, batches) {
  const found = statSync(file, { throwIfNoEntry: false });
  const isEmptyFile = found?.isFile() && !found.size;
  if (found && !isEmptyFile && !(found.isFile() && (await readHeader(file).catch(() => false)))) {
    throw new CodedError('invalid_backup', `${file} exists and is not a backup. Name a new file.`);
  }
  const draft = `${file}.${randomId()}.part`;
  try {
    const output = createWriteStream(draft, { mode: 0o600, flush: true });
    await pipeline(linesOf(header, batches), createGzip(ZLIB), output);
    renameSync(draft, file);
  } finally {
    rmSync(draft, { force: true });
  }
}
