import bookmark from '@iconify-icons/fluent-emoji-flat/bookmark';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { StateMessage } from '@/components/feedback/state-message';
import { getPetAppearance } from '@/components/pet/pet-appearance';
import { ActionButton } from '@/components/ui/action-button';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { useActiveProfile } from '@/hooks/use-active-profile';
import { useAnnouncement } from '@/hooks/use-announcement';
import { useReadingStore } from '@/hooks/use-stores';

interface PauseViewProps {
  pageIndex: number;
  pageCount: number;
  pageColor: string;
  onExit(): void;
}

function formatElapsedTime(seconds: number): string {
  return `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, '0')}`;
}

/** Covers the page, which stays mounted and so keeps its scroll offset. */
export function PauseView({
  pageIndex,
  pageCount,
  pageColor,
  onExit,
}: PauseViewProps): ReactElement {
  const { t } = useTranslation();
  const child = useActiveProfile();
  const setPaused = useReadingStore((state) => state.setPaused);
  const getElapsedSeconds = useReadingStore((state) => state.getElapsedSeconds);
  const pageText = t('reader.pageProgress', { number: pageIndex + 1, total: pageCount });
  const timeText = t('reader.pause.elapsedTime', { time: formatElapsedTime(getElapsedSeconds()) });
  useAnnouncement(t('reader.pause.title'));

  return (
    <View style={StyleSheet.absoluteFill}>
      <ScreenLayout
        backgroundColor={pageColor}
        header={
          <ScreenHeader backVariant="close" onBack={onExit}>
            <SpeakerButton isPrompt text={t('reader.pause.spokenPrompt')} source="interface" />
          </ScreenHeader>
        }
        footer={
          <ActionButton
            label={t('reader.pause.resume')}
            icon="play"
            onPress={() => setPaused(false)}
          />
        }
      >
        <StateMessage
          pet={getPetAppearance(child)}
          expression="content"
          picture={bookmark}
          title={t('reader.pause.title')}
          message={child.profile.isSpeedAndLevelHidden ? pageText : `${pageText}\n${timeText}`}
        />
      </ScreenLayout>
    </View>
  );
}
