import {
  CachesDirectoryPath,
  listFileNames,
  readTestFile,
  TemporaryDirectoryPath,
  writeTestFile,
} from '../../test/nativeFileSystem';
import { fileSystem, importFile } from './fileSystem';

jest.mock('@dr.pogodin/react-native-fs', () =>
  require('../../test/nativeFileSystem'),
);

function importTestFile(name, content = 'content') {
  const path = writeTestFile(`${TemporaryDirectoryPath}/source`, content);
  return importFile(path, { name, mimeType: 'text/plain' });
}

it('describes an imported file by its original name and its size', async () => {
  expect(await importTestFile('Été #1.txt', 'abc')).toMatchObject({
    name: 'Été #1.txt',
    byteCount: 3,
  });
});

it.each([
  ['L’Étranger (1942).pdf', 'L’Étranger (1942).pdf'],
  ['../../50% off? a/b.pdf', '50 off a b.pdf'],
  ['???.pdf', 'Brefolio.pdf'],
  ['README', 'README'],
  [`${'𠮷'.repeat(200)}.pdf`, `${'𠮷'.repeat(60)}.pdf`],
])('stores a file under a portable name (%#)', async (name, expected) => {
  const file = await importTestFile(name);

  expect(listFileNames()).toEqual([expected]);
  expect(readTestFile(file)).toBe('content');
});

it('deletes one of two files that have the same name', async () => {
  const first = await importTestFile('notes.txt', 'first');
  const second = await importTestFile('notes.txt', 'second');

  await fileSystem.deleteFile(first);

  expect(listFileNames()).toHaveLength(1);
  expect(readTestFile(second)).toBe('second');
});

it('accepts the deletion of a file that no longer exists', async () => {
  const file = await importTestFile('notes.txt');
  await fileSystem.deleteFile(file);

  await expect(fileSystem.deleteFile(file)).resolves.toBeUndefined();
});

it('never deletes a file that it did not import', async () => {
  const path = writeTestFile(`${TemporaryDirectoryPath}/original.txt`);

  await fileSystem.deleteFile({ uri: `file://${path}` });

  expect(listFileNames()).toEqual(['original.txt']);
});

it('deletes all imported files and library leftovers, and nothing else', async () => {
  const uuid = '6F9619FF-8B86-D011-B42D-00C04FC964FF';
  await importTestFile('notes.txt');
  writeTestFile(`${CachesDirectoryPath}/${uuid}/document`);
  writeTestFile(`${CachesDirectoryPath}/rn_image_picker_lib_temp_1.jpg`);
  writeTestFile(`${CachesDirectoryPath}/nitro_image_1.jpg`);
  writeTestFile(`${CachesDirectoryPath}/export123.pdf`);
  writeTestFile(`${TemporaryDirectoryPath}/${uuid}.jpg`);
  writeTestFile(`${TemporaryDirectoryPath}/com.brefolio.app-Inbox/a.docx`);
  writeTestFile(`${CachesDirectoryPath}/sentry/envelope`);

  await fileSystem.deleteAllFiles();

  expect(listFileNames()).toEqual(['envelope']);
});

it("appends a file in React Native's multipart shape", async () => {
  const file = await importTestFile('notes.txt');
  const formData = { append: jest.fn() };

  await fileSystem.appendToFormData(formData, 'file', file);

  expect(formData.append).toHaveBeenCalledWith('file', {
    uri: file.uri,
    name: 'notes.txt',
    type: 'text/plain',
  });
});
