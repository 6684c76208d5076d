import { act, render, screen } from '@testing-library/react-native';
import { getAnimatedStyle, useReducedMotion } from 'react-native-reanimated';

import { AnimatedPet } from '@/components/pet/animated-pet';
import { BathingEffect, EatingEffect } from '@/components/pet/pet-action-effects';
import { PetBody } from '@/components/pet/pet-body';
import { OpeningContainer } from '@/components/pet/pet-container';
import { PetEyes } from '@/components/pet/pet-face';

jest.mock('react-native-reanimated', () => ({
  __esModule: true,
  ...jest.requireActual('react-native-reanimated'),
  useReducedMotion: jest.fn(),
}));

const SAMPLE_INTERVAL_MS = 20;
const EAT_ACTION = { id: 1, type: 'eat', itemId: 'berry' };
const BATHE_ACTION = { id: 1, type: 'bathe', itemId: 'soap' };

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

function renderPet({ action, isMotionReduced = false } = {}) {
  useReducedMotion.mockReturnValue(isMotionReduced);
  render(<AnimatedPet species="cat" size={100} action={action} />);
}

function advanceTimers(durationMs) {
  act(() => jest.advanceTimersByTime(durationMs));
}

function isAnimatedView(node) {
  return node.type === 'View' && node.props.jestAnimatedStyle !== undefined;
}

/** Returns the current style of `view`, with its transforms as properties. */
function getFlatStyle(view) {
  const { transform = [], ...style } = getAnimatedStyle(view);
  return Object.assign(style, ...transform);
}

function listEffectStyles(Effect) {
  return screen.UNSAFE_getByType(Effect).findAll(isAnimatedView).map(getFlatStyle);
}

/** Returns the values that `property` of the view around `Part` takes over `durationMs`. */
function sampleProperty(Part, property, durationMs) {
  let view = screen.UNSAFE_getByType(Part);
  while (!isAnimatedView(view)) view = view.parent;
  return Array.from({ length: durationMs / SAMPLE_INTERVAL_MS }, () => {
    advanceTimers(SAMPLE_INTERVAL_MS);
    return getFlatStyle(view)[property];
  });
}

describe.each([
  { motion: 'breathing', Part: PetBody, property: 'scaleY', minRange: 0.015 },
  { motion: 'blinking', Part: PetEyes, property: 'scaleY', minRange: 0.7 },
  {
    motion: 'cheering',
    Part: PetBody,
    property: 'translateY',
    minRange: 8,
    action: { id: 1, type: 'cheer' },
  },
])('$motion', ({ Part, property, minRange, action }) => {
  function measureRange() {
    const values = sampleProperty(Part, property, 4000);
    return Math.max(...values) - Math.min(...values);
  }

  test(`animates ${property}`, () => {
    renderPet({ action });

    expect(measureRange()).toBeGreaterThan(minRange);
  });

  test('is disabled under reduced motion', () => {
    renderPet({ action, isMotionReduced: true });

    expect(measureRange()).toBe(0);
  });
});

describe.each([false, true])('with isMotionReduced %s', (isMotionReduced) => {
  test('eating shows the food at the mouth', () => {
    renderPet({ action: EAT_ACTION, isMotionReduced });

    advanceTimers(540);

    expect(listEffectStyles(EatingEffect)).toMatchObject([{ scale: 1, translateX: 0 }]);
  });

  test('bathing shows 18 bubbles and the grooming item', () => {
    renderPet({ action: BATHE_ACTION, isMotionReduced });

    advanceTimers(1200);

    expect(listEffectStyles(BathingEffect).filter(({ opacity }) => opacity > 0.9)).toHaveLength(19);
  });

  test('emerging lifts the lid off the base', () => {
    renderPet({ action: { id: 1, type: 'emerge' }, isMotionReduced });

    advanceTimers(520);

    const [base, lid] = listEffectStyles(OpeningContainer);
    expect([base.opacity, lid.opacity]).toEqual([1, 1]);
    expect(lid.translateY).toBeLessThan(-25);
  });

  test('the food is removed after 1.9 seconds', () => {
    renderPet({ action: EAT_ACTION, isMotionReduced });

    advanceTimers(1900);

    expect(screen.UNSAFE_queryByType(EatingEffect)).toBeNull();
  });
});
