import { statSync } from 'node:fs';
import { resolve } from 'node:path';

function modelFile(env) {
  if (!env.IDV_FACE_MODEL?.trim()) return undefined;
  // npm runs a script in the package's root, wherever the command was typed.
  const file = resolve(env.INIT_CWD ?? '.', env.IDV_FACE_MODEL.trim());
  if (statSync(file, { throwIfNoEntry: false })?.isFile()) return file;
  throw new Error(`IDV_FACE_MODEL names ${file}, which is not a file.`);
}

function threshold(env) {
  const typed = env.IDV_FACE_THRESHOLD?.trim();
  if (!typed) return undefined;
  const cosine = Number(typed.normalize('NFKC').replace(',', '.'));
  if (cosine > 0 && cosine < 1) return cosine;
  throw new Error(`IDV_FACE_THRESHOLD must lie between 0 and 1, like 0.4. It is "${typed}".`);
}

/** An operator's own recogniser: its ONNX `file` and its `threshold`. Either may be unset. */
export const readFaceSettings = (env = process.env) => ({
  file: modelFile(env),
  threshold: threshold(env),
});

export const THRESHOLD_MISSING =
  'IDV_FACE_MODEL needs its own IDV_FACE_THRESHOLD. `npm run eval -- face DIR` finds it.';
