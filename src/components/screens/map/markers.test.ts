import { markersIn } from './markers';

const REGION = { latitude: 39, longitude: 32, latitudeDelta: 2, longitudeDelta: 2 };
const at = (lat: number, lon: number) => ({ id: `${lat} ${lon}`, lat, lon, type: 'fixed' as const });
const crowd = (count: number) => Array.from({ length: count }, (_, index) => at(39 + index / 1e5, 32));

test('every camera in view is drawn up to the limit', () => {
  const outside = [at(40.01, 32), at(37.99, 32), at(39, 33.01), at(39, 30.99)];
  expect(markersIn([...crowd(225), ...outside], REGION)).toEqual({ markers: crowd(225), thinned: false });
});

test('past it a crowd is thinned, and a lone camera stays', () => {
  const { markers, thinned } = markersIn([at(38.1, 31.1), ...crowd(225)], REGION);
  expect([markers.length, markers[0], thinned]).toEqual([2, at(38.1, 31.1), true]);
});
