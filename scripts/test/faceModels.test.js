import assert from 'node:assert/strict';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { after, test } from 'node:test';
import { createRuntime } from '../../vision/index.js';
import { ownModel } from '../build/faceModels/ownModel.js';
import { readFaceSettings } from '../build/faceModels/settings.js';
import { createGraph } from '../lib/onnx.js';

const folder = mkdtempSync(join(tmpdir(), 'idv-face-'));
after(() => rmSync(folder, { recursive: true }));

function saved(name, bytes) {
  writeFileSync(join(folder, name), bytes);
  return join(folder, name);
}

/** Averages each colour. An inner value has the name that the app gives to the output. */
function modelTaking(dims) {
  const { input, node, output, encode } = createGraph();
  const pooled = node('GlobalAveragePool', [input('input.1', 'float32', dims)], {}, 'vector');
  output('683', node('Flatten', [pooled]));
  return encode();
}

test('an operator’s model runs under the app’s names, whatever its own are', async () => {
  const model = ownModel(saved('own.onnx', modelTaking(['batch', 3, 112, 112])));
  const runtime = createRuntime({
    load: () => import('../nodeRuntime/index.js'),
    locate: () => model,
  });
  const image = {
    data: new Float32Array(3 * 112 * 112).fill(1, 112 * 112),
    dims: [1, 3, 112, 112],
  };
  assert.deepEqual([...(await runtime.run('own', { image })).vector.data], [0, 1, 1]);
});

test('a file that is no such model is refused by name', () => {
  for (const bytes of ['', 'not a model', modelTaking([1, 112, 112, 3])]) {
    assert.throws(() => ownModel(saved('wrong.onnx', bytes)), /wrong\.onnx must be one ONNX file/);
  }
});

test('the settings are read as they are typed, or refused by name', () => {
  const file = saved('own.onnx', '');
  for (const typed of ['0.4', ' .40 ', '0,4']) {
    const env = { INIT_CWD: folder, IDV_FACE_MODEL: 'own.onnx', IDV_FACE_THRESHOLD: typed };
    assert.deepEqual(readFaceSettings(env), { file, threshold: 0.4 });
  }
  for (const typed of ['0', '-0.4', '40', '40%', 'high']) {
    assert.throws(() => readFaceSettings({ IDV_FACE_THRESHOLD: typed }), /IDV_FACE_THRESHOLD/);
  }
  assert.throws(() => readFaceSettings({ IDV_FACE_MODEL: folder }), /IDV_FACE_MODEL/);
});
