import { weierstrass } from '@noble/curves/abstract/weierstrass.js';
import { brainpoolP256r1, brainpoolP384r1, brainpoolP512r1 } from '@noble/curves/misc.js';
import { p256, p384, p521 } from '@noble/curves/nist.js';

// The curves of FIPS 186-4 and RFC 5639 that @noble/curves does not ship.
const P192 = {
  p: 0xfffffffffffffffffffffffffffffffeffffffffffffffffn,
  a: 0xfffffffffffffffffffffffffffffffefffffffffffffffcn,
  b: 0x64210519e59c80e70fa7e9ab72243049feb8deecc146b9b1n,
  Gx: 0x188da80eb03090f67cbf20eb43a18800f4ff0afd82ff1012n,
  Gy: 0x07192b95ffc8da78631011ed6b24cdd573f977a11e794811n,
  n: 0xffffffffffffffffffffffff99def836146bc9b1b4d22831n,
};
const BRAINPOOL_192 = {
  p: 0xc302f41d932a36cda7a3463093d18db78fce476de1a86297n,
  a: 0x6a91174076b1e0e19c39c031fe8685c1cae040e5c69a28efn,
  b: 0x469a28ef7c28cca3dc721d044f4496bcca7ef4146fbf25c9n,
  Gx: 0xc0a0647eaab6a48753b033c56cb0f0900a2f5c4853375fd6n,
  Gy: 0x14b690866abd5bb88b5f4828c1490002e6773fa2fa299b8fn,
  n: 0xc302f41d932a36cda7a3462f9e9e916b5be8f1029ac4acc1n,
};
const P224 = {
  p: 0xffffffffffffffffffffffffffffffff000000000000000000000001n,
  a: 0xfffffffffffffffffffffffffffffffefffffffffffffffffffffffen,
  b: 0xb4050a850c04b3abf54132565044b0b7d7bfd8ba270b39432355ffb4n,
  Gx: 0xb70e0cbd6bb4bf7f321390b94a03c1d356c21122343280d6115c1d21n,
  Gy: 0xbd376388b5f723fb4c22dfe6cd4375a05a07476444d5819985007e34n,
  n: 0xffffffffffffffffffffffffffff16a2e0b8f03e13dd29455c5c2a3dn,
};
const BRAINPOOL_224 = {
  p: 0xd7c134aa264366862a18302575d1d787b09f075797da89f57ec8c0ffn,
  a: 0x68a5e62ca9ce6c1c299803a6c1530b514e182ad8b0042a59cad29f43n,
  b: 0x2580f63ccfe44138870713b1a92369e33e2135d266dbb372386c400bn,
  Gx: 0x0d9029ad2c7e5cf4340823b2a87dc68c9e4ce3174c1e6efdee12c07dn,
  Gy: 0x58aa56f772c0726f24c6b89e4ecdac24354b9e99caa3f6d3761402cdn,
  n: 0xd7c134aa264366862a18302575d0fb98d116bc4b6ddebca3a5a7939fn,
};
const BRAINPOOL_320 = {
  p: 0xd35e472036bc4fb7e13c785ed201e065f98fcfa6f6f40def4f92b9ec7893ec28fcd412b1f1b32e27n,
  a: 0x3ee30b568fbab0f883ccebd46d3f3bb8a2a73513f5eb79da66190eb085ffa9f492f375a97d860eb4n,
  b: 0x520883949dfdbc42d3ad198640688a6fe13f41349554b49acc31dccd884539816f5eb4ac8fb1f1a6n,
  Gx: 0x43bd7e9afb53d8b85289bcc48ee5bfe6f20137d10a087eb6e7871e2a10a599c710af8d0d39e20611n,
  Gy: 0x14fdd05545ec1cc8ab4093247f77275e0743ffed117182eaa9c77877aaac6ac7d35245d1692e8ee1n,
  n: 0xd35e472036bc4fb7e13c785ed201e065f98fcfa5b68f12a32d482ec7ee8658e98691555b44c59311n,
};

function curve(parameters) {
  let Point;
  return () => (Point ??= weierstrass({ ...parameters, h: 1n }));
}

/** `id` is the number in Doc 9303-11 section 9.5.1, `name` OpenSSL's, and `load` gives the class. */
export const NAMED_CURVES = [
  { id: 8, name: 'prime192v1', oid: '1.2.840.10045.3.1.1', load: curve(P192) },
  { id: 9, name: 'brainpoolP192r1', oid: '1.3.36.3.3.2.8.1.1.3', load: curve(BRAINPOOL_192) },
  { id: 10, name: 'secp224r1', oid: '1.3.132.0.33', load: curve(P224) },
  { id: 11, name: 'brainpoolP224r1', oid: '1.3.36.3.3.2.8.1.1.5', load: curve(BRAINPOOL_224) },
  { id: 12, name: 'prime256v1', oid: '1.2.840.10045.3.1.7', load: () => p256.Point },
  {
    id: 13,
    name: 'brainpoolP256r1',
    oid: '1.3.36.3.3.2.8.1.1.7',
    load: () => brainpoolP256r1.Point,
  },
  { id: 14, name: 'brainpoolP320r1', oid: '1.3.36.3.3.2.8.1.1.9', load: curve(BRAINPOOL_320) },
  { id: 15, name: 'secp384r1', oid: '1.3.132.0.34', load: () => p384.Point },
  {
    id: 16,
    name: 'brainpoolP384r1',
    oid: '1.3.36.3.3.2.8.1.1.11',
    load: () => brainpoolP384r1.Point,
  },
  {
    id: 17,
    name: 'brainpoolP512r1',
    oid: '1.3.36.3.3.2.8.1.1.13',
    load: () => brainpoolP512r1.Point,
  },
  { id: 18, name: 'secp521r1', oid: '1.3.132.0.35', load: () => p521.Point },
];
