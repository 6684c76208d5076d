import { calculateRoomLayout } from '@/app/home/room-layout';

const HEADER_BUTTON_BOTTOM = 54;

test.each([
  { width: 320, height: 307, topInset: 20 },
  { width: 390, height: 448, topInset: 47 },
  { width: 820, height: 790, topInset: 24 },
])('keeps the pet below the shop header at width $width', ({ width, height, topInset }) => {
  const { petTop, shopOffset } = calculateRoomLayout(width, height, topInset, 1);

  expect(petTop - shopOffset).toBeCloseTo(topInset + HEADER_BUTTON_BOTTOM);
});
