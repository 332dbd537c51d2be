import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { captureRef } from 'react-native-view-shot';
import { colorOf } from '@/components/domain/drawing/ink';
import { ROAD_USER_ART } from '@/components/domain/drawing/RoadUserArt';
import { SceneCapture } from '@/components/domain/drawing/SceneCapture';
import { SketchCanvas } from '@/components/domain/drawing/SketchCanvas';
import { shareFile } from '@/libs/device/files';
import { store } from '@/libs/records/store';
import { crowdedSketch } from '@/libs/sketch/testing/crowdedSketch';
import { renderApp } from '@test/renderApp';

jest.mock('react-native-view-shot', () => ({ captureRef: jest.fn() }));
jest.mock('@/libs/device/files');

test('dragging a stamp in a sketch of 200 draws no other stamp again', async () => {
  const sketch = crowdedSketch(200);
  const drawCar = jest.spyOn(ROAD_USER_ART, 'car');
  // Only the dragged car has a letter.
  const othersDrawn = () => drawCar.mock.calls.filter(([color]) => color === colorOf(undefined)).length;
  await renderApp(`/sketch?id=${sketch.id}`, { sketches: [sketch] });
  const { size } = screen.UNSAFE_getByType(SketchCanvas).props;
  const touch = (handler, x) =>
    act(async () =>
      screen.UNSAFE_getByType(GestureDetector).props.gesture.handlers[handler]({ x: size * x, y: size / 2 }),
    );
  expect(othersDrawn()).toBe(199);

  await touch('onBegin', 0.5);
  const drawnOnceTaken = drawCar.mock.calls.length;
  for (const x of [0.55, 0.6, 0.75]) await touch('onUpdate', x);
  expect(drawCar).toHaveBeenCalledTimes(drawnOnceTaken);
  await touch('onFinalize', 0.75);

  await waitFor(() => expect(store.shards('sketches').get(sketch.id)[0].stamps[0]).toMatchObject({ x: 100, y: 0 }));
  expect(othersDrawn()).toBe(199);
});

test('the captured picture goes to the share sheet, and a failed capture is shown', async () => {
  await renderApp('/sketch');
  const share = async () => {
    fireEvent.press(screen.getByTestId('sketch-export'));
    const sheet = screen.UNSAFE_getByType(SceneCapture).findAll(({ props }) => props.onLayout)[0];
    await act(async () => sheet.props.onLayout());
  };

  jest.mocked(captureRef).mockRejectedValueOnce(new Error('no view'));
  await share();
  await screen.findByTestId('toast-error');
  expect(shareFile).not.toHaveBeenCalled();

  jest.mocked(captureRef).mockResolvedValueOnce('iVBORw==');
  await share();
  const file = { name: 'sketch-2027-01-06.png', mimeType: 'image/png', content: Uint8Array.of(137, 80, 78, 71) };
  await waitFor(() => expect(shareFile).toHaveBeenCalledWith(file));
});
