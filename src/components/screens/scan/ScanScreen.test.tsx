import TextRecognition from '@react-native-ml-kit/text-recognition';
import { fireEvent, screen } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { sampleText } from '@/libs/documents/notice/testing/read';
import { renderApp } from '@test/renderApp';

jest.mock('expo-image-picker', () => ({ launchImageLibraryAsync: async () => ({ assets: [{ uri: 'shot.png' }] }) }));
jest.mock('expo-image-manipulator', () => {
  const image = { saveAsync: async () => ({ uri: 'copy.jpg' }), release() {} };
  const context = { resize: () => context, rotate: () => context, renderAsync: async () => image, release() {} };
  return { ImageManipulator: { manipulate: () => context } };
});

test('a screenshot from the gallery comes column by column, and is saved as its rows', async () => {
  const rows = sampleText('fine-table')
    .trim()
    .split('\n')
    .slice(2)
    .map((line) => line.split('\t'));
  const line = (column, row) => ({
    text: rows[row][column],
    cornerPoints: [0, 1, 3, 2].map((corner) => ({
      x: column * 300 + (corner % 2) * 200,
      y: row * 50 + (corner >> 1) * 20,
    })),
  });
  const blocks = rows[0].map((_, column) => ({ lines: rows.map((_cells, row) => line(column, row)) }));
  TextRecognition.recognize.mockResolvedValue({ blocks });

  await renderApp('/scan');
  expect(screen.getByTestId('scan-privacy')).toHaveTextContent(/sends Google usage and device data/);
  fireEvent.press(screen.getByTestId('pick-picture'));
  expect(await screen.findAllByTestId('scan-row', {}, { timeout: 30_000 })).toHaveLength(3);
  fireEvent.press(screen.getByTestId('save'));
  expect(await screen.findAllByTestId('fine-row', {}, { timeout: 30_000 })).toHaveLength(3);
});

test('a PDF is answered with the ways that work on a phone', async () => {
  const result = { size: 1, type: 'application/pdf', arrayBuffer: async () => new ArrayBuffer(1) };
  jest.spyOn(File, 'pickFileAsync').mockResolvedValue({ result });
  await renderApp('/scan');
  fireEvent.press(screen.getByTestId('pick-file'));
  expect(await screen.findByTestId('scan-failed', {}, { timeout: 30_000 })).toHaveTextContent(
    /Paste its text, or take a screenshot/,
  );
});
