import QRCode from 'qrcode';

/**
 * A QR code as SVG, which fills the element that it is put in.
 * @param {string} url A request's `url`.
 * @returns {Promise<string>}
 */
export const qrSvg = (url) => QRCode.toString(url, { type: 'svg', errorCorrectionLevel: 'M' });
