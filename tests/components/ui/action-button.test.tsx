import { fireEvent, render, screen, within } from '@testing-library/react-native';

import { ActionButton } from '@/components/ui/action-button';
import { AppThemeProvider } from '@/components/ui/app-theme-provider';
import { Icon } from '@/components/ui/icon';

test.each([
  { labelLayout: 'one line', height: 24, expectedCount: 0 },
  { labelLayout: 'one line at the maximum font scale', height: 34, expectedCount: 0 },
  { labelLayout: 'two lines', height: 48, expectedCount: 1 },
])('inlines $expectedCount icons in a label of $labelLayout', async ({ height, expectedCount }) => {
  render(
    <AppThemeProvider colorScheme="light">
      <ActionButton label="Save" icon="check" onPress={jest.fn()} />
    </AppThemeProvider>,
  );
  const label = await screen.findByText('Save');
  fireEvent(label, 'layout', { nativeEvent: { layout: { height } } });

  expect(within(label).UNSAFE_queryAllByType(Icon.type)).toHaveLength(expectedCount);
});
