import type { ComponentPropsWithRef, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { useServices } from '@/hooks/use-services';
import type { PageWord } from '@/lib/domain/reading/pagination';
import { normalizeWord } from '@/shared/text/tokenizer';

interface WordActionsViewProps extends ComponentPropsWithRef<typeof View> {
  words: PageWord[];
  onWordPress(word: PageWord): void;
}

// The prefix keeps a word such as "expand" from naming a standard accessibility action.
function getActionName(word: PageWord): string {
  return `word:${normalizeWord(word.token.text)}`;
}

/** Offers a screen reader one action for each distinct word, bound to its first occurrence. */
export function WordActionsView({
  words,
  onWordPress,
  ...viewProps
}: WordActionsViewProps): ReactElement {
  const { t } = useTranslation();
  const { screenReader } = useServices();
  const wordsByActionName = new Map<string, PageWord>();
  for (const word of words) {
    const actionName = getActionName(word);
    if (!wordsByActionName.has(actionName)) wordsByActionName.set(actionName, word);
  }

  return (
    <View
      {...viewProps}
      accessibilityActions={Array.from(wordsByActionName, ([name, { token }]) => ({
        name,
        label: token.text,
      }))}
      onAccessibilityAction={({ nativeEvent }) => {
        const word = wordsByActionName.get(nativeEvent.actionName);
        if (word) onWordPress(word);
      }}
      // Without a handler, VoiceOver synthesizes a tap on the word at the view's center.
      onAccessibilityTap={() =>
        screenReader.announceMessage(t('reader.wordHelp.actionsHint'), { isQueued: false })
      }
    />
  );
}
