import { cpSync } from 'node:fs';
import { createRequire } from 'node:module';
import { dirname, join } from 'node:path';
import { ROOT, runNode } from '../lib/shell.js';

const APP = join(ROOT, 'app');

// The processor-only build of ONNX Runtime. The others add 70 MB.
const ONNX_FILES = ['ort.wasm.min.js', 'ort-wasm-simd-threaded.mjs', 'ort-wasm-simd-threaded.wasm'];

const resolveFrom = (file, name) => createRequire(file).resolve(name);
const resolveInApp = (name) => resolveFrom(join(APP, 'package.json'), name);

/** Runs Expo's command line on the app's web build. */
export const runExpo = (args, { env, ...options }) =>
  runNode([resolveInApp('expo/bin/cli'), ...args], {
    ...options,
    cwd: APP,
    env: { EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', IDV_APP_BUILD: 'web', ...env },
  });

/** The decoder and the runtime that would otherwise come from a CDN, by their path beside the page. */
export function runtimeFiles() {
  // The decoder must be of the very release that barcode-detector was built with.
  const detector = resolveInApp('barcode-detector/ponyfill');
  const onnx = dirname(resolveInApp('onnxruntime-web/wasm'));
  return [
    ['zxing_reader.wasm', resolveFrom(detector, 'zxing-wasm/reader/zxing_reader.wasm')],
    ...ONNX_FILES.map((file) => [`onnx/${file}`, join(onnx, file)]),
  ];
}

export default async function buildWallet({ directory }) {
  await runExpo(['export', '--platform', 'web', '--output-dir', directory], {
    env: { NODE_ENV: 'production' },
  });
  for (const [path, source] of runtimeFiles()) cpSync(source, join(directory, path));
}
