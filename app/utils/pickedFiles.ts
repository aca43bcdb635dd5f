import { File, Paths } from 'expo-file-system';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import { FILE_NOT_KEPT, StorageError } from './errors';
import {
  PHOTO_QUALITY,
  type PickedFiles,
  withinLimit,
} from './pickedFileTypes';

export const pickedFiles: PickedFiles = {
  async shrinkPhoto({ uri, mime }) {
    // A PNG stays a PNG, because Android turns transparent pixels black in a JPEG.
    const format = mime === 'image/png' ? SaveFormat.PNG : SaveFormat.JPEG;
    const context = ImageManipulator.manipulate(uri);
    const held: { release(): void }[] = [context];
    try {
      // iOS and Android apply the EXIF rotation on loading, so the true width and height are known only after a
      // render.
      const upright = await context.renderAsync();
      held.push(upright);
      const small = await context.resize(withinLimit(upright)).renderAsync();
      held.push(small);
      const saved = await small
        .saveAsync({ format, compress: PHOTO_QUALITY })
        .catch((cause: unknown) => {
          throw new StorageError(FILE_NOT_KEPT, cause);
        });
      const sizeBytes = new File(saved.uri).size;
      return { uri: saved.uri, mime: `image/${format}`, sizeBytes };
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
