import { Refusal } from '@household/core/rules/engine/refusal';

const TILE_EDGE = 360;
/** The app sends about 4 million. A small file can claim far more, to use up memory. */
const MAX_PIXELS = 64_000_000;

/** A small square JPEG of a photo. It is made on request and off the main thread, so nothing more is stored. */
export async function tileOf(path: string): Promise<Buffer> {
  const { default: sharp } = await import('sharp');
  // Its cache would hold files open after they are deleted.
  sharp.cache(false);
  return (
    sharp(path, { autoOrient: true, limitInputPixels: MAX_PIXELS })
      // The middle of a long receipt is often blank.
      .resize(TILE_EDGE, TILE_EDGE, { position: 'entropy' })
      .flatten({ background: 'white' })
      .jpeg({ quality: 70 })
      .toBuffer()
      .catch(() => {
        throw new Refusal(422, 'No tile can be made of that file.');
      })
  );
}
