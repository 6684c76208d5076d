import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';

/** Marks an edge of the scroll view beside it. It overlaps that view, and so takes no height. */
export function ScrollDivider({ edge }: { edge: 'top' | 'bottom' }): ReactElement {
  return (
    <View
      testID={`${edge}-divider`}
      className={clsx('z-10 h-px bg-border', edge === 'top' ? '-mb-px' : '-mt-px')}
    />
  );
}
