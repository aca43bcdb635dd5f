import { randomUUID } from 'node:crypto';
import { Platform } from 'react-native';
import { system } from './system';

const disk = jest.requireActual(
  '../../../node_modules/expo-file-system/mocks/FileSystem',
);
// eslint-disable-next-line no-underscore-dangle -- Expo's name
export const emptyDisk = disk.__resetMockFileSystem;

const OUT_OF_BOUNDS = 'file:///expo-go/cache/DocumentPicker/';
const SLIDE_MS = 500;

/** On iOS a picker returns its result before it has finished closing. */
export const pickerState = { goneAt: 0 };

const JPEG_START = [0xff, 0xd8, 0xff, 0xe0];

/**
 * Returns fake photo bytes that hold only the upright width and height, which is how both systems report a
 * loaded photo.
 */
export const photoOf = (width, height) =>
  Buffer.from([
    ...JPEG_START,
    ...Buffer.from(JSON.stringify({ width, height })),
  ]);
export const sidesOf = photo =>
  JSON.parse(Buffer.from(photo).subarray(JPEG_START.length).toString());

/** The pickers, the resizer, sharing and transfers, on Expo's own in-memory file system. */
export function fileModules() {
  const fileAt = uri => new disk.FileSystemFile(uri);

  function saveIn(folder, bytes) {
    const file = fileAt(folder + randomUUID());
    file.create({ intermediates: true });
    file.write(new Uint8Array(bytes));
    return file.uri;
  }
  const saveInCache = (folder, bytes) =>
    saveIn(`${disk.cacheDirectory}${folder}/`, bytes);

  /** Where the document picker leaves a file. Android's copy goes to the cache of Expo Go itself, not the project's. */
  function documentAt(bytes, { copyToCacheDirectory }) {
    if (!copyToCacheDirectory) return saveIn('content://documents/', bytes);
    return Platform.OS === 'android' &&
      jest.requireActual('expo').isRunningInExpoGo()
      ? saveIn(OUT_OF_BOUNDS, bytes)
      : saveInCache('DocumentPicker', bytes);
  }

  // Android's providers need not give a size, so none is given.
  const picker = save => async options => {
    if (!system.picked) return { canceled: true, assets: null };
    if (system.picked instanceof Error) throw system.picked;
    const most =
      options.multiple || options.allowsMultipleSelection ? Infinity : 1;
    const assets = [system.picked]
      .flat()
      .slice(0, most)
      .map(({ bytes, mimeType, name = '' }) => ({
        uri: save(bytes, options),
        mimeType,
        name,
        fileName: name,
      }));
    if (Platform.OS === 'ios')
      pickerState.goneAt = performance.now() + SLIDE_MS;
    return { canceled: false, assets };
  };
  const photoPicker = picker(bytes => saveInCache('ImagePicker', bytes));

  function manipulate(source) {
    let sides =
      typeof source === 'string' ? sidesOf(fileAt(source).bytesSync()) : source;
    const release = () => undefined;
    const context = {
      release,
      crop({ originX, originY, width, height }) {
        if (originX + width > sides.width || originY + height > sides.height)
          throw new Error('The crop rectangle is outside the image');
        sides = { width, height };
        return context;
      },
      resize(wanted) {
        sides = wanted;
        return context;
      },
      async renderAsync() {
        const photo = photoOf(sides.width, sides.height);
        const saveAsync = async () => ({
          uri: saveInCache('ImageManipulator', photo),
        });
        return { ...sides, release, saveAsync };
      },
    };
    return context;
  }

  class FileSystemFile extends disk.FileSystemFile {
    async copy(to) {
      if (this.uri.startsWith(OUT_OF_BOUNDS))
        throw new Error('Missing READ permission for accessing the file');
      if (this.size > system.freeBytes) throw new Error('Unable to copy');
      return super.copy(to);
    }
  }

  class FileSystemUploadTask extends disk.FileSystemUploadTask {
    async start(url, file, { httpMethod: method, headers }) {
      const body = Buffer.from(file.bytesSync());
      const totalBytes = body.length;
      this.emit('progress', { bytesSent: totalBytes / 2, totalBytes });
      await system.transfersWaitFor;
      const reply = await fetch(url, { method, headers, body });
      const spelt = name => (Platform.OS === 'ios' ? name.toUpperCase() : name);
      return {
        status: reply.status,
        body: await reply.text(),
        headers: Object.fromEntries(
          [...reply.headers].map(([name, value]) => [spelt(name), value]),
        ),
      };
    }
  }

  const modules = {
    FileSystem: {
      ...disk,
      FileSystemFile,
      FileSystemUploadTask,
      async downloadFileAsync(url, to) {
        const reply = await fetch(url);
        if (!reply.ok) throw new Error(`response has status ${reply.status}`);
        to.create();
        to.write(Uint8Array.from(Buffer.from(await reply.arrayBuffer())));
        return to.uri;
      },
    },
    ExponentImagePicker: {
      requestCameraPermissionsAsync: async () => ({
        granted: system.cameraAllowed,
      }),
      launchCameraAsync: photoPicker,
      launchImageLibraryAsync: photoPicker,
    },
    ExpoDocumentPicker: { getDocumentAsync: picker(documentAt) },
    ExpoImageManipulator: { manipulate },
    ExpoSharing: {
      async shareAsync(uri, { mimeType }) {
        const bytes = Buffer.from(fileAt(uri).bytesSync());
        system.shared.push({ uri, mimeType, bytes });
      },
    },
  };
  Object.defineProperty(modules.FileSystem, 'availableDiskSpace', {
    get: () => system.freeBytes,
  });
  return modules;
}
