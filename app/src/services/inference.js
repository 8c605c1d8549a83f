import { Asset } from 'expo-asset';
import { createRuntime } from '@vision';
import { recogniser as mobileFaceNet } from '@vision/face';
import { faceThreshold, models } from '../../generated/models';
import { loadOnnx } from './onnx';

/** Runs the bundled models. Neither ONNX Runtime nor a model loads before it is needed. */
export const runtime = createRuntime({
  load: loadOnnx,
  // Android keeps an asset inside the package, so this copies it out to the cache.
  locate: async (name) => (await Asset.fromModule(models[name]()).downloadAsync()).localUri,
});

/** A build with another recogniser's file has that model's threshold. */
export const recogniser = { ...mobileFaceNet, threshold: faceThreshold ?? mobileFaceNet.threshold };
