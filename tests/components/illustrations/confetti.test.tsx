import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { getAnimatedStyle } from 'react-native-reanimated';

import { Confetti } from '@/components/illustrations/confetti';

const LAYOUT = { width: 320, height: 130 };
const PARTICLE_RADIUS = 9;

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

test('keeps every particle between the top and bottom edges of its parent', () => {
  render(<Confetti />);
  fireEvent(screen.root, 'layout', { nativeEvent: { layout: LAYOUT } });
  const particles = screen.root.findAll((node) => node.type === 'View' && node !== screen.root);
  const distances = [];
  for (let elapsedMs = 0; elapsedMs < 2200; elapsedMs += 100) {
    act(() => jest.advanceTimersByTime(100));
    for (const particle of particles) {
      distances.push(Math.abs(getAnimatedStyle(particle).transform[1].translateY));
    }
  }

  expect(Math.max(...distances)).toBeGreaterThan(LAYOUT.height / 4);
  expect(Math.max(...distances)).toBeLessThan(LAYOUT.height / 2 - PARTICLE_RADIUS);
});
