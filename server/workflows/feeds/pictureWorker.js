// What the worker process of pictures.js runs.
import { decodeOnly, fitted } from '../../platform/files/decoding.js';

const SIDE = 480;
const MOST_PIXELS = 25_000_000;

decodeOnly(['Jpeg', 'Png', 'Webp', 'Nsgif']);

export default bytes =>
  fitted(bytes, SIDE, { limitInputPixels: MOST_PIXELS })
    .webp({ quality: 72 })
    .toBuffer();
