import { clsx } from 'clsx';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { PhonicsPatternCard } from '@/app/reader/phonics-pattern-card';
import { VocabularyCard } from '@/app/reader/vocabulary-card';
import { PassageCover } from '@/components/illustrations/passage-cover';
import { FavoriteButton } from '@/components/reading/favorite-button';
import { ReadingText } from '@/components/reading/reading-text';
import { AppText } from '@/components/ui/app-text';
import { GuardedButton } from '@/components/ui/guarded-button';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { Tag } from '@/components/ui/tag';
import { PAGE_TINTS } from '@/constants/page-tints';
import { useActiveProfile } from '@/hooks/use-active-profile';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useContentWidth } from '@/hooks/use-content-width';
import { useFavorite } from '@/hooks/use-favorite';
import { useReadingStore } from '@/hooks/use-stores';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';
import type { Passage } from '@/shared/api-types';
import { findPhonicsPattern } from '@/shared/phonics/phonics-patterns';

const COVER_HEIGHT_RATIOS = {
  phone: { regular: 0.22, large: 0.34 },
  tablet: { regular: 0.36, large: 0.52 },
};

interface TitlePageProps {
  passage: Passage;
  onExit(): void;
}

export function TitlePage({ passage, onExit }: TitlePageProps): ReactElement {
  const { t } = useTranslation();
  const { colorScheme } = useAppTheme();
  const { height } = useWindowDimensions();
  const contentWidth = useContentWidth();
  const { pageTint } = useActiveProfile().readerSettings;
  const favorite = useFavorite(passage);
  const beginReading = useReadingStore((state) => state.beginReading);
  const patterns = passage.phonicsPatternIds.flatMap((id) => findPhonicsPattern(id) ?? []);
  const { isNarrow, isShort, isLargeWindow } = useWindowSizeClass();
  const hasLargeCover = !isShort && patterns.length + passage.vocabulary.length <= 1;
  const heightRatios = COVER_HEIGHT_RATIOS[isLargeWindow ? 'tablet' : 'phone'];
  const coverHeight = Math.round(height * heightRatios[hasLargeCover ? 'large' : 'regular']);

  return (
    <ScreenLayout
      backgroundColor={PAGE_TINTS[pageTint][colorScheme]}
      header={
        <ScreenHeader onBack={onExit}>
          <FavoriteButton {...favorite} />
          <SpeakerButton isPrompt text={t('reader.titlePage.spokenPrompt')} source="interface" />
        </ScreenHeader>
      }
      footer={
        <GuardedButton
          label={t('reader.titlePage.start')}
          icon="book-open-page-variant"
          onPress={beginReading}
        />
      }
    >
      <View className="overflow-hidden rounded-card">
        <PassageCover cover={passage.cover} width={contentWidth} height={coverHeight} />
      </View>
      <View className="items-start gap-1">
        {passage.series && (
          <Tag
            accent="secondary"
            icon="bookshelf"
            label={t('reader.titlePage.series', passage.series)}
          />
        )}
        <View
          className={clsx(
            'w-full',
            isNarrow ? 'items-start' : 'flex-row items-center justify-between gap-2 pr-[11px]',
          )}
        >
          <ReadingText
            role="heading"
            variant="readingTitle"
            accessibilityLanguage="en-US"
            className={isNarrow ? 'self-stretch' : 'flex-1'}
          >
            {passage.title}
          </ReadingText>
          <SpeakerButton
            text={passage.title}
            source="passage"
            variant="plain"
            accessibilityLabel={t('reader.wordHelp.speak', { word: passage.title })}
          />
        </View>
      </View>
      {patterns.length > 0 && (
        <View className="gap-2">
          <AppText role="heading" variant="bodyBold" color="muted">
            {t('reader.titlePage.patterns')}
          </AppText>
          <View className="flex-row flex-wrap gap-2">
            {patterns.map((pattern) => (
              <PhonicsPatternCard key={pattern.id} pattern={pattern} />
            ))}
          </View>
        </View>
      )}
      <View className="gap-2">
        <AppText role="heading" variant="bodyBold" color="muted">
          {t('reader.titlePage.vocabulary')}
        </AppText>
        {passage.vocabulary.map((entry) => (
          <VocabularyCard key={entry.word} entry={entry} body={passage.body} />
        ))}
      </View>
    </ScreenLayout>
  );
}
