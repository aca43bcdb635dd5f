import { pagesOf, type PhotoPage } from './photoPages';
import {
  PHOTO_QUALITY,
  type PickedFile,
  type PickedFiles,
} from './pickedFileTypes';

async function savePage(
  photo: ImageBitmap,
  { crop, size }: PhotoPage,
): Promise<Omit<PickedFile, 'name'>> {
  const canvas = new OffscreenCanvas(size.width, size.height);
  const pen = canvas.getContext('2d') as OffscreenCanvasRenderingContext2D;
  const from = [crop.originX, crop.originY, crop.width, crop.height] as const;
  const to = [0, 0, size.width, size.height] as const;
  pen.fillStyle = 'white';
  pen.fillRect(...to);
  pen.imageSmoothingQuality = 'high';
  pen.drawImage(photo, ...from, ...to);
  const jpeg = await canvas.convertToBlob({
    type: 'image/jpeg',
    quality: PHOTO_QUALITY,
  });
  return {
    uri: URL.createObjectURL(jpeg),
    mime: jpeg.type,
    sizeBytes: jpeg.size,
  };
}

// Uses a canvas directly. On the web, expo-image-manipulator resizes in JavaScript and encodes a full-size PNG
// on the way, which freezes the page.
export const pickedFiles = {
  async redrawPhoto({ uri }) {
    const upright = await createImageBitmap(await (await fetch(uri)).blob());
    try {
      const files = [];
      for (const page of pagesOf(upright))
        files.push(await savePage(upright, page));
      return files;
    } finally {
      upright.close();
    }
  },

  measure: file => file,

  readBytes: async ({ uri }) =>
    new Uint8Array(await (await fetch(uri)).arrayBuffer()),

  release: ({ uri }) => URL.revokeObjectURL(uri),
} satisfies PickedFiles;
