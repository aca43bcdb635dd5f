import { File, Paths } from 'expo-file-system';
import {
  ImageManipulator,
  type ImageRef,
  SaveFormat,
} from 'expo-image-manipulator';
import { FILE_NOT_KEPT, StorageError } from './errors';
import { pagesOf, type PhotoPage } from './photoPages';
import {
  PHOTO_QUALITY,
  type PickedFile,
  type PickedFiles,
} from './pickedFileTypes';

async function savePage(
  photo: ImageRef,
  { crop, size }: PhotoPage,
  format: SaveFormat,
): Promise<Omit<PickedFile, 'name'>> {
  const context = ImageManipulator.manipulate(photo).crop(crop).resize(size);
  const page = await context.renderAsync().finally(() => context.release());
  try {
    const { uri } = await page.saveAsync({ format, compress: PHOTO_QUALITY });
    return { uri, mime: `image/${format}`, sizeBytes: new File(uri).size };
  } catch (cause) {
    throw new StorageError(FILE_NOT_KEPT, cause);
  } finally {
    page.release();
  }
}

export const pickedFiles: PickedFiles = {
  async redrawPhoto({ uri, mime }) {
    // A PNG stays a PNG, because Android turns transparent pixels black in a JPEG.
    const format = mime === 'image/png' ? SaveFormat.PNG : SaveFormat.JPEG;
    const context = ImageManipulator.manipulate(uri);
    const held: { release(): void }[] = [context];
    try {
      // iOS and Android apply the EXIF rotation on loading, so the true width and height are known only after a
      // render.
      const upright = await context.renderAsync();
      held.push(upright);
      const files = [];
      for (const page of pagesOf(upright))
        files.push(await savePage(upright, page, format));
      return files;
    } finally {
      held.forEach(pixels => pixels.release());
    }
  },

  measure: file => ({ ...file, sizeBytes: new File(file.uri).size }),

  readBytes: ({ uri }) => new File(uri).bytes(),

  release({ uri }) {
    // Delete only the app's own copies. A file outside the cache belongs to the user.
    if (uri.startsWith(Paths.cache.uri) && new File(uri).exists)
      new File(uri).delete();
  },
};
