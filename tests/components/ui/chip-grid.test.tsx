import { fireEvent, render, screen } from '@testing-library/react-native';
import { StyleSheet, Text, View } from 'react-native';

import { ChipGrid } from '@/components/ui/chip-grid';

const ROW_WIDTH = 301;

function emitLayout(element, width) {
  fireEvent(element, 'layout', { nativeEvent: { layout: { width } } });
}

test.each([
  { chipCount: 4, maxColumnCount: 4, chipWidth: 70, expectedColumnCount: 4 },
  { chipCount: 4, maxColumnCount: 4, chipWidth: 90, expectedColumnCount: 2 },
  { chipCount: 3, maxColumnCount: 3, chipWidth: 120, expectedColumnCount: 1 },
  { chipCount: 7, maxColumnCount: 3, chipWidth: 90, expectedColumnCount: 3 },
])(
  'lays out $chipCount chips of width $chipWidth in $expectedColumnCount columns',
  ({ chipCount, maxColumnCount, chipWidth, expectedColumnCount }) => {
    render(
      <ChipGrid accessibilityLabel="Grid" maxColumnCount={maxColumnCount}>
        {Array.from({ length: chipCount }, (_, index) => (
          <Text key={index}>{index}</Text>
        ))}
      </ChipGrid>,
    );
    const lastCell = screen.UNSAFE_getAllByType(View).at(-1);
    emitLayout(lastCell, chipWidth);
    emitLayout(screen.getByLabelText('Grid'), ROW_WIDTH);

    const { minWidth } = StyleSheet.flatten(lastCell.props.style);
    expect(Math.floor(ROW_WIDTH / minWidth)).toBe(expectedColumnCount);
  },
);
