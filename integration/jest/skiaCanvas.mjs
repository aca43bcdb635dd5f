import { Buffer } from 'node:buffer';
import { createRequire } from 'node:module';

const require = createRequire(import.meta.url);

/** Draws a canvas's children with Skia's own build for Node. Gives a function that reads the colour at a point. */
export async function drawCanvas({ style: { width, height }, children }) {
  const {
    LoadSkiaWeb,
  } = require('@shopify/react-native-skia/lib/commonjs/web/LoadSkiaWeb');
  await LoadSkiaWeb();
  const {
    makeOffscreenSurface,
    drawOffscreen,
  } = require('@shopify/react-native-skia/lib/commonjs/headless');
  const image = await drawOffscreen(
    makeOffscreenSurface(width, height),
    children,
  );
  const pixels = Buffer.from(image.readPixels());
  return (x, y) => {
    const at = 4 * (y * width + x);
    return pixels[at + 3] ? pixels.toString('hex', at, at + 3) : 'clear';
  };
}
