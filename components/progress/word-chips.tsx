import type { ReactElement } from 'react';
import { View } from 'react-native';

import { AppText } from '@/components/ui/app-text';

/** `words` must be distinct. */
export function WordChips({ words }: { words: readonly string[] }): ReactElement {
  return (
    <View className="flex-row flex-wrap gap-1.5">
      {words.map((word) => (
        <View
          key={word}
          className="max-w-full rounded-xl border border-primaryBorder bg-pastelViolet px-2.5 py-1"
        >
          <AppText variant="labelBold" accessibilityLanguage="en-US">
            {word}
          </AppText>
        </View>
      ))}
    </View>
  );
}
