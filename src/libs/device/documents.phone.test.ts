import TextRecognition from '@react-native-ml-kit/text-recognition';
import { Directory, File, Paths } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import { sharePdf } from '@/libs/documents/print/sharePdf';
import { recognise } from './recognition';

function mockWrite(folder, name) {
  const directory = new Directory(Paths.cache, folder);
  if (!directory.exists) directory.create();
  const file = new File(directory, name);
  file.write('content');
  return file.uri;
}

jest.mock('expo-print', () => ({ printToFileAsync: jest.fn(async () => ({ uri: mockWrite('Print', 'page.pdf') })) }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('expo-image-manipulator', () => {
  const image = { saveAsync: async () => ({ uri: mockWrite('ImageManipulator', 'copy.jpg') }), release() {} };
  const context = { resize: () => context, rotate: () => context, renderAsync: async () => image, release() {} };
  return { ImageManipulator: { manipulate: () => context } };
});

const take = async () => mockWrite('Camera', 'photo.jpg');
const picturesLeft = () =>
  ['Camera/photo.jpg', 'ImageManipulator/copy.jpg'].filter((name) => new File(Paths.cache, name).exists);

test('the photo and its copy are deleted once they are read', async () => {
  TextRecognition.recognize.mockImplementation(async () => {
    expect(picturesLeft()).toHaveLength(2);
    return { blocks: [{ lines: [{ text: 'Madde' }, { text: '47/1-b' }] }] };
  });
  expect(await recognise(take)).toBe('Madde\n47/1-b');
  expect(picturesLeft()).toEqual([]);
});

test('a picture that gives no date is turned, and a gallery’s copy is deleted too', async () => {
  const gives = (text) => ({ blocks: [{ lines: [{ text }] }] });
  TextRecognition.recognize.mockResolvedValueOnce(gives('9Z0Z')).mockResolvedValueOnce(gives('21.12.2026'));
  expect(await recognise(async () => mockWrite('ImagePicker', 'shot.png'))).toBe('21.12.2026');
  expect(new File(Paths.cache, 'ImagePicker/shot.png').exists).toBe(false);
});

test('they are deleted when recognition fails too', async () => {
  TextRecognition.recognize.mockRejectedValue(new Error('no model'));
  await expect(recognise(take)).rejects.toThrow('no model');
  expect(picturesLeft()).toEqual([]);
});

test('a PDF is printed on A4 and shared under its name, and the printer’s file is deleted', async () => {
  await sharePdf('dilekce.pdf', { blocks: [{ kind: 'paragraph', text: 'İtiraz' }] });
  expect(printToFileAsync).toHaveBeenCalledWith(
    expect.objectContaining({ width: 595, height: 842, html: expect.stringContaining('İtiraz') }),
  );
  expect(shareAsync).toHaveBeenCalledWith(
    expect.stringMatching(/dilekce\.pdf$/),
    expect.objectContaining({ mimeType: 'application/pdf' }),
  );
  expect(new File(Paths.cache, 'Print/page.pdf').exists).toBe(false);
});
