import { keepInFrame, MOST_ZOOM, moveZoom, WHOLE } from '@/screens/conversation/files/zoom';

const FRAME = { width: 400, height: 800 };
const WIDE = { width: 1600, height: 1200 };

test('what lies under the fingers stays under them', () => {
  const twice = moveZoom(WHOLE, 2, { x: 100, y: -50 });
  expect(twice).toEqual({ scale: 2, x: -100, y: 50 });
  expect(moveZoom(twice, 100, { x: 100, y: -50 })).toEqual({ scale: MOST_ZOOM, x: -500, y: 250 });
});

test('a picture cannot be dragged out of its frame', () => {
  expect(keepInFrame({ scale: 2, x: 900, y: 900 }, WIDE, FRAME)).toEqual({ scale: 2, x: 200, y: 0 });
  expect(keepInFrame({ scale: 1, x: -30, y: 30 }, WIDE, FRAME)).toEqual(WHOLE);
});
