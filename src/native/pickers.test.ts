import { launchImageLibrary } from 'react-native-image-picker';

import {
  CachesDirectoryPath,
  listFileNames,
  readTestFile,
  TemporaryDirectoryPath,
  writeTestFile,
} from '../../test/nativeFileSystem';
import { createNativeError, setPlatform } from '../../test/nativeModules';
import { fileSystem } from './fileSystem';
import { pickers } from './pickers';

jest.mock('@dr.pogodin/react-native-fs', () =>
  require('../../test/nativeFileSystem'),
);
jest.mock('react-native-image-picker', () => ({
  launchImageLibrary: jest.fn(),
}));
jest.mock('react-native/Libraries/TurboModule/TurboModuleRegistry', () => {
  const registry = jest.requireActual(
    'react-native/Libraries/TurboModule/TurboModuleRegistry',
  );
  const documentPicker = { pick: jest.fn(), keepLocalCopy: jest.fn() };
  return {
    ...registry,
    getEnforcing: name =>
      name === 'RNDocumentPicker'
        ? documentPicker
        : registry.getEnforcing(name),
  };
});

const nativePicker =
  require('react-native').TurboModuleRegistry.getEnforcing('RNDocumentPicker');

function selectDocument(fields = {}) {
  const uri = 'content://documents/1';
  nativePicker.pick.mockResolvedValue([
    {
      uri,
      name: 'Mémoire.md',
      type: 'text/markdown',
      nativeType: 'text/markdown',
      size: 7,
      ...fields,
    },
  ]);
  nativePicker.keepLocalCopy.mockImplementation(async () => {
    const path = writeTestFile(`${CachesDirectoryPath}/copy/document`);
    return [{ status: 'success', sourceUri: uri, localUri: `file://${path}` }];
  });
}

describe('pickDocument', () => {
  it('returns a local copy', async () => {
    selectDocument();

    const file = await pickers.pickDocument();

    expect(file).toMatchObject({
      name: 'Mémoire.md',
      mimeType: 'text/markdown',
      byteCount: 7,
    });
    expect(readTestFile(file)).toBe('content');
  });

  it('leaves no copy behind once the file is deleted', async () => {
    selectDocument();

    await fileSystem.deleteFile(await pickers.pickDocument());

    expect(listFileNames()).toEqual([]);
  });

  it('fills in the metadata that a provider omits', async () => {
    selectDocument({ name: null, type: null, nativeType: null, size: null });

    expect(await pickers.pickDocument()).toMatchObject({
      name: 'document',
      mimeType: 'application/octet-stream',
      byteCount: 7,
    });
  });

  it.each([
    ['ios', 'net.daringfireball.markdown'],
    ['android', 'text/*'],
  ])('offers Markdown files on %s', async (os, expectedType) => {
    setPlatform(os);
    selectDocument();

    await pickers.pickDocument();

    expect(nativePicker.pick.mock.lastCall[0].type).toContain(expectedType);
  });

  it.each([0, 2_000_000_000])(
    'reports %i bytes without copying on Android',
    async size => {
      setPlatform('android');
      selectDocument({ size });

      expect(await pickers.pickDocument()).toMatchObject({ byteCount: size });
      expect(nativePicker.keepLocalCopy).not.toHaveBeenCalled();
    },
  );

  it('resolves to null when the user cancels', async () => {
    nativePicker.pick.mockRejectedValue(
      createNativeError('OPERATION_CANCELED'),
    );

    expect(await pickers.pickDocument()).toBeNull();
  });

  it('rejects when the picker fails', async () => {
    nativePicker.pick.mockRejectedValue(
      createNativeError('UNABLE_TO_OPEN_FILE_TYPE'),
    );

    await expect(pickers.pickDocument()).rejects.toThrow(
      'UNABLE_TO_OPEN_FILE_TYPE',
    );
  });

  it('rejects when the copy fails', async () => {
    selectDocument();
    nativePicker.keepLocalCopy.mockResolvedValue([
      { status: 'error', copyError: 'ENOSPC' },
    ]);

    await expect(pickers.pickDocument()).rejects.toThrow('ENOSPC');
  });
});

describe('pickPhoto', () => {
  it('moves the photo out of the temporary directory', async () => {
    const path = writeTestFile(`${TemporaryDirectoryPath}/A1.jpg`);
    launchImageLibrary.mockResolvedValue({
      assets: [
        { uri: `file://${path}`, fileName: 'IMG_1.jpg', type: 'image/jpeg' },
      ],
    });

    expect(await pickers.pickPhoto()).toMatchObject({
      mimeType: 'image/jpeg',
      byteCount: 7,
    });
    expect(listFileNames()).toEqual(['IMG_1.jpg']);
  });

  it('resolves to null when the user cancels', async () => {
    launchImageLibrary.mockResolvedValue({ didCancel: true });

    expect(await pickers.pickPhoto()).toBeNull();
  });

  it.each([
    { errorCode: 'permission' },
    { errorCode: 'others' },
    { assets: [] },
  ])('rejects on the response %j', async response => {
    launchImageLibrary.mockResolvedValue(response);

    await expect(pickers.pickPhoto()).rejects.toThrow('no photo');
  });
});
