import { screen } from '@testing-library/react-native';
import { Dimensions } from 'react-native';

import { buildPassage } from '@/dev/passage-builder';
import { getPageWords, openReader } from '@/tests/support/reading-actions';

const PASSAGE = buildPassage({
  wordCount: 130,
  body: `The sunset characteristically glowed.\n\n${buildPassage({ wordCount: 126 }).body}`,
});

describe('the Reader at 320×568 and 200% system text', () => {
  beforeEach(async () => {
    Dimensions.set({ window: { width: 320, height: 568, scale: 2, fontScale: 2 } });
    await openReader(PASSAGE);
  });

  test('renders all 120 words of the page', () => {
    expect(getPageWords()).toHaveLength(120);
  });

  test('scales down only a word that is wider than the line', () => {
    expect(screen.getByText('characteristically')).toHaveStyle({ fontSize: 25 });
    expect(screen.getByText('sunset')).toHaveStyle({ fontSize: 50 });
  });

  test('limits the scale of the main label', () => {
    expect(screen.getByText('Next')).toHaveStyle({ fontSize: 28 });
  });
});

test('the Reader enlarges the text on a tablet', async () => {
  Dimensions.set({ window: { width: 820, height: 1180, scale: 2, fontScale: 1 } });
  await openReader(PASSAGE);

  expect(screen.getByText('sunset')).toHaveStyle({ fontSize: 30 });
});
