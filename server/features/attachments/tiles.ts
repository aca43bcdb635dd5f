import { Refusal } from '@household/core/rules/engine/refusal';
import pLimit from 'p-limit';

const TILE_EDGE = 360;
/**
 * The most pixels that the server will decode. The app's photos have up to 4 million, but a small file can
 * declare enough to exhaust memory.
 */
const MAX_PIXELS = 64_000_000;

// Decoding one large photo can take hundreds of megabytes, so requests wait their turn.
const oneAtATime = pLimit(1);

async function drawTile(path: string): Promise<Buffer> {
  const { default: sharp } = await import('sharp');
  // With its cache on, sharp would hold files open after they are deleted.
  sharp.cache(false);
  return (
    sharp(path, { autoOrient: true, limitInputPixels: MAX_PIXELS })
      // Crop to the busiest part of the photo, because the middle of a long receipt is often blank.
      .resize(TILE_EDGE, TILE_EDGE, { position: 'entropy' })
      .flatten({ background: 'white' })
      .jpeg({ quality: 70 })
      .toBuffer()
      .catch(() => {
        throw new Refusal(422, 'No tile can be made of that file.');
      })
  );
}

/** Returns a small square JPEG of a photo. Tiles are made on request, off the main thread, and are not stored. */
export function tileOf(path: string): Promise<Buffer> {
  return oneAtATime(drawTile, path);
}
