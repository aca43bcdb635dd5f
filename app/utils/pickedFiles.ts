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
    // In a JPEG, Android would paint what is transparent black.
    const format = mime === 'image/png' ? SaveFormat.PNG : SaveFormat.JPEG;
    const context = ImageManipulator.manipulate(uri);
    const held: { release(): void }[] = [context];
    try {
      // Both systems turn the photo upright as they load it, so only now are its sides known.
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
    // Anything outside our cache is the user's own.
    if (uri.startsWith(Paths.cache.uri) && new File(uri).exists)
      new File(uri).delete();
  },
};
