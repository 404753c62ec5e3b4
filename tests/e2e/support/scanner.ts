import { readFileSync } from 'node:fs';
import { prepareZXingModule, readBarcodes } from 'zxing-wasm/reader';

prepareZXingModule({
  overrides: { wasmBinary: readFileSync(require.resolve('zxing-wasm/reader/zxing_reader.wasm')) },
});

export const decode = async png => (await readBarcodes(png, { formats: ['QRCode'] }))[0]?.text;

export const scan = async (app, options) =>
  decode(await app.role('img', 'QR code for Mia').screenshot(options));

/** As a poor camera sees a small phone: one pixel a point, and out of focus. */
export const scanBadly = app => scan(app, { scale: 'css', style: 'svg { filter: blur(0.8px) }' });
