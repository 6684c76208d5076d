import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { IconButton } from '@/components/ui/icon-button';
import { ProgressBar } from '@/components/ui/progress-bar';
import { ScreenHeader } from '@/components/ui/screen-header';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { useReadingStore } from '@/hooks/use-stores';

interface ReaderHeaderProps {
  pageIndex: number;
  pageCount: number;
  /** Speaks the instructions on mount, if the child has automatic speech. */
  hasSpokenPrompt: boolean;
  onOpenSettings(): void;
  onExit(): void;
}

const HeaderButtons = memo(function HeaderButtons({
  hasSpokenPrompt,
  onOpenSettings,
}: Pick<ReaderHeaderProps, 'hasSpokenPrompt' | 'onOpenSettings'>): ReactElement {
  const { t } = useTranslation();
  const setPaused = useReadingStore((state) => state.setPaused);

  return (
    <>
      <IconButton
        icon="pause"
        accessibilityLabel={t('reader.pause.open')}
        onPress={() => setPaused(true)}
      />
      <IconButton
        icon="format-size"
        accessibilityLabel={t('reader.settings.title')}
        onPress={onOpenSettings}
      />
      <SpeakerButton
        isPrompt={hasSpokenPrompt}
        text={t('reader.spokenPrompt')}
        source="interface"
      />
    </>
  );
});

export const ReaderHeader = memo(function ReaderHeader({
  pageIndex,
  pageCount,
  hasSpokenPrompt,
  onOpenSettings,
  onExit,
}: ReaderHeaderProps): ReactElement {
  const { t } = useTranslation();

  return (
    <ScreenHeader
      backVariant="close"
      onBack={onExit}
      title={
        <ProgressBar
          // The quiz is the last step.
          progress={(pageIndex + 1) / (pageCount + 1)}
          accessibilityLabel={t('reader.pageProgress', { number: pageIndex + 1, total: pageCount })}
        />
      }
    >
      <HeaderButtons hasSpokenPrompt={hasSpokenPrompt} onOpenSettings={onOpenSettings} />
    </ScreenHeader>
  );
});
