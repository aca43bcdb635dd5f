import {
  PHOTO_QUALITY,
  type PickedFiles,
  withinLimit,
} from './pickedFileTypes';

// Uses a canvas directly. On the web, expo-image-manipulator resizes in JavaScript and encodes a full-size PNG
// on the way, which freezes the page.
export const pickedFiles = {
  async shrinkPhoto({ uri }) {
    const upright = await createImageBitmap(await (await fetch(uri)).blob());
    const { width, height } = withinLimit(upright);
    const canvas = new OffscreenCanvas(width, height);
    const pen = canvas.getContext('2d') as OffscreenCanvasRenderingContext2D;
    pen.fillStyle = 'white';
    pen.fillRect(0, 0, width, height);
    pen.imageSmoothingQuality = 'high';
    pen.drawImage(upright, 0, 0, width, height);
    upright.close();
    const small = await canvas.convertToBlob({
      type: 'image/jpeg',
      quality: PHOTO_QUALITY,
    });
    const { type: mime, size: sizeBytes } = small;
    return { uri: URL.createObjectURL(small), mime, sizeBytes };
  },

  measure: file => file,

  readBytes: async ({ uri }) =>
    new Uint8Array(await (await fetch(uri)).arrayBuffer()),

  release: ({ uri }) => URL.revokeObjectURL(uri),
} satisfies PickedFiles;
