import { existsSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { join, relative } from 'node:path';
import { contentHash } from '../lib/contentHash.js';
import { ROOT, step } from '../lib/shell.js';
import { readFaceSettings, THRESHOLD_MISSING } from './faceModels/settings.js';

export const MODELS_DIRECTORY = 'app/generated/models';

const BUILD_ADVICE =
  'The build failed. Mend what is named above, or delete node_modules, then try again.';
const DEMO_CODE = ['protocol', 'chip', 'demo'];
const NEVER_BUILT = [
  'demo/command.js',
  'demo/examples',
  'demo/server',
  'demo/site',
  'demo/testing',
];

// The step `name` is the default export of ./<name>.js. It writes `output`, or build/<name>/.
// It is stale when its `inputs` change, or its `settings`, or the file that they name.
const STEPS = [
  {
    name: 'specimens',
    doing: 'Making the test authority and the specimen documents',
    inputs: DEMO_CODE,
  },
  {
    name: 'models',
    doing: 'Building the face and text models',
    inputs: [
      'scripts/build/models',
      'scripts/build/faceModels',
      'scripts/lib/onnx.js',
      'vision/mrz/alphabet.js',
    ],
    settings: readFaceSettings,
    output: MODELS_DIRECTORY,
  },
  {
    name: 'wallet',
    doing: 'Building the browser wallet',
    inputs: [...DEMO_CODE, 'app', 'vision'],
    except: ['app/android', 'app/ios'],
    needs: ['models'],
  },
];

function hashOf({ name, inputs, except = [], settings }) {
  const { file, ...values } = settings?.() ?? {};
  const named = file ? [relative(ROOT, file)] : [];
  const files = contentHash(ROOT, {
    inputs: [`scripts/build/${name}.js`, 'package-lock.json', ...inputs, ...named],
    except: [...NEVER_BUILT, ...except],
  });
  return [files, ...Object.values(values)].join('');
}

async function buildIfStale({ name, doing, output = `build/${name}`, ...sources }) {
  const directory = join(ROOT, output);
  const stamp = join(ROOT, 'build', `${name}.sha256`);
  const hash = hashOf({ name, ...sources });
  if (existsSync(directory) && existsSync(stamp) && readFileSync(stamp, 'utf8') === hash) return;

  rmSync(stamp, { force: true });
  await step(doing, BUILD_ADVICE, async () => {
    const { default: build } = await import(`./${name}.js`);
    await build({ directory });
  });
  writeFileSync(stamp, hash);
}

/** Runs the steps whose inputs changed: all of them, or those in `names` and what they need. */
export async function buildStaleSteps(names = []) {
  const known = STEPS.map(({ name }) => name);
  const unknown = names.filter((name) => !known.includes(name));
  if (unknown.length) {
    throw new Error(`No build step is called ${unknown.join(', ')}. Steps: ${known.join(', ')}.`);
  }
  const wanted = STEPS.filter(({ name }) => !names.length || names.includes(name)).flatMap(
    ({ name, needs = [] }) => [...needs, name],
  );
  const face = readFaceSettings();
  if (face.file && !face.threshold && wanted.includes('wallet')) throw new Error(THRESHOLD_MISSING);
  for (const each of STEPS) {
    if (wanted.includes(each.name)) await buildIfStale(each);
  }
}
