import mobilePhone from '@iconify-icons/fluent-emoji-flat/mobile-phone-with-arrow';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { StateMessage } from '@/components/feedback/state-message';
import { Confetti } from '@/components/illustrations/confetti';
import { ActionButton } from '@/components/ui/action-button';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { useAnnouncement } from '@/hooks/use-announcement';

export function PlacementCompletion({ onContinue }: { onContinue(): void }): ReactElement {
  const { t } = useTranslation();
  const title = t('placementTest.completed');
  const message = t('placementTest.returnDevice');
  const fullText = `${title}\n${message}`;
  useAnnouncement(fullText);

  return (
    <ScreenLayout
      header={
        <ScreenHeader backVariant="close" onBack={onContinue}>
          <SpeakerButton isPrompt text={fullText} source="interface" />
        </ScreenHeader>
      }
      footer={<ActionButton label={t('placementTest.openGate')} icon="lock" onPress={onContinue} />}
    >
      <View pointerEvents="none" style={StyleSheet.absoluteFill}>
        {/* Ends above the text. */}
        <View className="h-[55%]">
          <Confetti />
        </View>
      </View>
      <StateMessage picture={mobilePhone} expression="joyful" title={title} message={message} />
    </ScreenLayout>
  );
}
