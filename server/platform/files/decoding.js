// How a worker process opens strangers' pictures. Only workers import this, since it loads sharp.
import sharp from 'sharp';

/** Leaves this process able to open only these `kinds`, as libvips names them, and only from memory. */
export function decodeOnly(kinds) {
  sharp.cache(false);
  sharp.concurrency(1);
  sharp.block({ operation: ['VipsForeignLoad'] });
  sharp.unblock({
    operation: kinds.map(kind => `VipsForeignLoad${kind}Buffer`),
  });
}

/** Upright, on white, and at most `side` each way. `options` go to sharp. */
export const fitted = (bytes, side, options) =>
  sharp(bytes, { autoOrient: true, failOn: 'error', ...options })
    .resize(side, side, { fit: 'inside', withoutEnlargement: true })
    .flatten({ background: 'white' });
