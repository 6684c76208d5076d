import { fireEvent, render, screen } from '@testing-library/react-native';

import { DividedScrollView } from '@/components/ui/divided-scroll-view';

test.each([
  { contentHeight: 400, offset: 0, expectedDividers: [] },
  { contentHeight: 900, offset: 0, expectedDividers: ['bottom-divider'] },
  { contentHeight: 900, offset: 200, expectedDividers: ['top-divider', 'bottom-divider'] },
  { contentHeight: 900, offset: 500, expectedDividers: ['top-divider'] },
])(
  'draws $expectedDividers at offset $offset of content height $contentHeight',
  ({ contentHeight, offset, expectedDividers }) => {
    render(<DividedScrollView testID="scroll-view" hasTopDivider hasBottomDivider />);
    const scrollView = screen.getByTestId('scroll-view');
    fireEvent(scrollView, 'layout', { nativeEvent: { layout: { height: 400 } } });
    fireEvent(scrollView, 'contentSizeChange', 320, contentHeight);
    fireEvent.scroll(scrollView, { nativeEvent: { contentOffset: { y: offset } } });

    const dividers = screen.queryAllByTestId(/-divider$/).map(({ props }) => props.testID);
    expect(dividers).toEqual(expectedDividers);
  },
);
