// What the worker processes of imageReader.js run. They alone load sharp and zxing.

import sharp from 'sharp';
import { MAX_PHOTO_MEGAPIXELS } from '../../../rules/identity/documents.js';
import { decodeOnly, fitted } from '../../platform/files/decoding.js';
import { parseLicense } from './aamva.js';

const LONG_SIDE = 2000;
const JPEG_QUALITY = 85;
const POCKET = { side: 1000, quality: 65 };

decodeOnly(['Jpeg', 'Png', 'Webp']);

const upright = (bytes, side = LONG_SIDE) => fitted(bytes, side);

async function readLicense(bytes) {
  // A worker that only resizes photos starts sooner without it.
  const { barcodesIn } = await import('./barcode/index.js');
  const { data, info } = await upright(bytes)
    .greyscale()
    .raw()
    .toBuffer({ resolveWithObject: true });
  const { width, height } = info;
  for await (const text of barcodesIn({ data, width, height })) {
    const license = parseLicense(text);
    if (license) {
      return license;
    }
  }
  return null;
}

const tasks = {
  readLicense,
  reencode: bytes => upright(bytes).jpeg({ quality: JPEG_QUALITY }).toBuffer(),
  shrink: bytes =>
    upright(bytes, POCKET.side).jpeg({ quality: POCKET.quality }).toBuffer(),
};

async function answer({ task, bytes }) {
  const { width, height } = await sharp(bytes, {
    limitInputPixels: false,
  }).metadata();
  return width * height > MAX_PHOTO_MEGAPIXELS * 1e6
    ? { problem: 'too_many_pixels' }
    : { result: await tasks[task](bytes) };
}

export default job => answer(job).catch(() => ({ problem: 'not_an_image' }));
