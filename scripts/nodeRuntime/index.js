// This package's install script downloads GPU libraries, and only the newest npm can refuse one
// package's script. So it has a folder of its own, which no install of the checkout reaches.
export * from 'onnxruntime-node';
