import './testing/device';
import { announcementFeed, cameraFeed } from './feeds';
import { fakeClient, type Answer } from './testing/fakeClient';
import { takeUnseen } from './unseen';

const ROUTE = 'GET /announcements';
const item = (id: string, date = '2027-01-05') => ({ id, date, title: 'Başlık', summary: 'Özet', sourceRef: 'RG' });

async function refresh(answer: Answer) {
  fakeClient({ [ROUTE]: answer });
  const result = announcementFeed.refresh();
  await jest.advanceTimersByTimeAsync(8000);
  return result;
}

test('the latest good reply is kept, and no token is sent', async () => {
  expect(await announcementFeed.cached()).toBeUndefined();
  await refresh({ data: [item('old')] });
  const { calls } = fakeClient({ [ROUTE]: { data: [item('new')] } });
  const { status, copy } = await announcementFeed.refresh();
  expect([status, copy?.data]).toEqual(['fresh', [item('new')]]);
  expect(await announcementFeed.cached()).toEqual(copy);
  expect(calls).toEqual([{ route: ROUTE, url: '/announcements?since=2025-01-01' }]);
});

test('a reply just within eight seconds is used', async () => {
  expect((await refresh({ data: [], delayMs: 7999 })).status).toBe('fresh');
});

test.each<[string, Answer, string]>([
  ['takes over eight seconds', { data: [], delayMs: 8001 }, 'unreachable'],
  ['is unreachable', 'networkError', 'unreachable'],
  ['answers 401', { status: 401 }, 'serverFault'],
  ['answers 500', { status: 500, data: [] }, 'serverFault'],
  ['has lost its database', { status: 503, data: { code: 'unavailable', message: '' } }, 'serverFault'],
  ['is a Wi-Fi sign-in page', { data: '<html>' }, 'unreachable'],
  ['sends a malformed item', { data: [item('a', '2027-02-30')] }, 'unreachable'],
])('the saved list stays when the server %s', async (_, answer, status) => {
  await refresh({ data: [item('saved')] });
  expect(await refresh(answer)).toEqual({ status });
  expect((await announcementFeed.cached())?.data).toEqual([item('saved')]);
});

test('a phone with no server address asks nobody', async () => {
  const { calls } = fakeClient({});
  process.env.EXPO_PUBLIC_API_URL = '';
  expect([await announcementFeed.refresh(), calls]).toEqual([{ status: 'noServer' }, []]);
});

test('the longest camera list that the server allows can be kept', async () => {
  const cameras = Array(5000).fill({ id: 'x'.repeat(12), lat: 39.123456, lon: 32.123456, type: 'redLight' });
  fakeClient({ 'GET /cameras': { data: cameras }, 'GET /cameras/sources': { data: [] } });
  await cameraFeed.refresh();
  expect((await cameraFeed.cached())?.data.cameras).toHaveLength(5000);
});

test('new means the last 30 days on a first visit, and never shown before after that', async () => {
  const first = [item('recent', '2026-12-07'), item('older', '2026-12-06')];
  expect(await takeUnseen(first, '2027-01-06')).toEqual(['recent']);
  expect(await takeUnseen(first, '2027-01-06')).toEqual([]);
  expect(await takeUnseen([...first, item('late', '2025-01-01')], '2027-01-06')).toEqual(['late']);
});
