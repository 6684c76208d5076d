import type { ReactElement } from 'react';
import { Text, View } from 'react-native';

import { ReadingText } from '@/components/reading/reading-text';
import { fontFamilies } from '@/constants/theme';
import { useAppTheme } from '@/hooks/use-app-theme';
import type { Evidence } from '@/shared/api-types';

/** The passage's sentences that prove an answer, each with its key phrase highlighted. */
export function EvidenceCard({ evidence }: { evidence: readonly Evidence[] }): ReactElement {
  const { colors } = useAppTheme();
  const phraseStyle = { backgroundColor: colors.highlight, fontFamily: fontFamilies.readingBold };

  return (
    <View className="gap-2 rounded-control border border-border bg-background px-3.5 py-2">
      {evidence.map(({ sentence, phrase }, index) => {
        const [textBefore, ...textsAfter] = sentence.split(phrase);
        return (
          <ReadingText key={index} variant="readingSmall" accessibilityLanguage="en-US">
            {textBefore}
            <Text style={phraseStyle}>{phrase}</Text>
            {textsAfter.join(phrase)}
          </ReadingText>
        );
      })}
    </View>
  );
}
