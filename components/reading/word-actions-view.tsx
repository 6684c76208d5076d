import type { ComponentPropsWithRef, ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, View } from 'react-native';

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
  const wordActions = Array.from(wordsByActionName, ([name, { token }]) => ({
    name,
    label: token.text,
  }));

  function announceHint(): void {
    screenReader.announceMessage(t('reader.wordHelp.actionsHint'), { isQueued: false });
  }

  return (
    <View
      {...viewProps}
      // Unless a double tap is handled, the system taps the word at the view's center.
      // Android reports it as the `activate` action, which iOS would list by name.
      accessibilityActions={
        Platform.OS === 'android' ? [...wordActions, { name: 'activate' }] : wordActions
      }
      onAccessibilityTap={announceHint}
      onAccessibilityAction={({ nativeEvent }) => {
        const word = wordsByActionName.get(nativeEvent.actionName);
        if (word) onWordPress(word);
        else announceHint();
      }}
    />
  );
}
