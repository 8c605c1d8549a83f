export { parseTypedKey } from './access/typedKey.js';
export { checkDocument } from './checkDocument.js';
export { isNationalId } from './data/dg1.js';
export { parseMrz } from './data/mrz.js';
export { hasLapsed } from './passive/signer.js';
export { verifySecurityObject } from './passive/verifySecurityObject.js';
export { READ_STEPS, readChip } from './readChip.js';
export { anchorLookup } from './trust/bundle.js';
export { objectionTo, supersedes } from './trust/trustSet.js';
