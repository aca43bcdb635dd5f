import { randomUUID } from 'node:crypto';

const disk = jest.requireActual(
  '../../../node_modules/expo-file-system/mocks/FileSystem',
);

/** Its "PDF" holds the page that it was given. */
export const printModule = {
  async printToFileAsync({ html, base64 }) {
    const file = new disk.FileSystemFile(
      `${disk.cacheDirectory}Print/${randomUUID()}.pdf`,
    );
    file.create({ intermediates: true });
    file.write(html);
    return {
      uri: file.uri,
      numberOfPages: 1,
      base64: base64 ? Buffer.from(html).toString('base64') : undefined,
    };
  },
};
