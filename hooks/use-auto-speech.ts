import { useNavigation } from '@react-navigation/native';
import { createContext, use, useEffect, useEffectEvent } from 'react';

import { useServices } from '@/hooks/use-services';

/** Whether the active child has prompts spoken automatically. */
export const AutoSpeechContext = createContext(false);

/** Calls `speakPrompt` when `promptText` appears or changes on a focused screen, if the setting is on. */
export function useAutoSpeech(promptText: string | null, speakPrompt: () => void): void {
  const isEnabled = use(AutoSpeechContext);
  const navigation = useNavigation();
  const { screenReader } = useServices();

  const speakIfEnabled = useEffectEvent(() => {
    // A screen reader speaks the prompt itself.
    if (screenReader.isEnabled()) return;
    if (isEnabled && promptText !== null && navigation.isFocused()) speakPrompt();
  });

  useEffect(() => speakIfEnabled(), [promptText]);
}
