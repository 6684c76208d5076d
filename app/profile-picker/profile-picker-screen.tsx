import books from '@iconify-icons/fluent-emoji-flat/books';
import { useFocusEffect } from '@react-navigation/native';
import { type ReactElement, useCallback, useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import type { RootScreenProps } from '@/app/navigation/routes';
import { FirstSyncStatus } from '@/app/profile-picker/first-sync-status';
import { ProfileGrid } from '@/app/profile-picker/profile-grid';
import { StateMessage } from '@/components/feedback/state-message';
import { LandscapeFooter } from '@/components/illustrations/landscape-footer';
import { AppText } from '@/components/ui/app-text';
import { IconButton } from '@/components/ui/icon-button';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { useChildSnapshots } from '@/hooks/use-active-profile';
import { useAppTheme } from '@/hooks/use-app-theme';
import { useFamilyStore, useSyncStore } from '@/hooks/use-stores';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

export function ProfilePickerScreen({
  navigation,
}: RootScreenProps<'ProfilePicker'>): ReactElement {
  const { t } = useTranslation();
  const { colorScheme } = useAppTheme();
  const { width, height } = useWindowDimensions();
  const { isShort, isLargeWindow } = useWindowSizeClass();
  const landscapeHeight = height * (isShort || width > height ? 0.14 : 0.2);
  const childProfiles = useChildSnapshots();
  const selectChild = useFamilyStore((state) => state.selectChild);
  const hasSynced = useSyncStore((state) => state.lastSyncedAt !== null);
  // A launch mounts this screen under Home, which must not wait for every child's pet.
  const [hasAppeared, setHasAppeared] = useState(navigation.isFocused);
  useFocusEffect(useCallback(() => setHasAppeared(true), []));
  // iOS's back swipe reveals the screen before it has focus.
  useEffect(
    () => navigation.addListener('transitionStart', () => setHasAppeared(true)),
    [navigation],
  );

  function openHome(childId: string): void {
    selectChild(childId);
    navigation.navigate('Home');
  }

  function openProfileEditor(): void {
    navigation.navigate('ParentArea', { screen: 'ProfileEditor' });
  }

  function renderContent(): ReactElement {
    // A partly downloaded history would show wrong coins and streaks.
    if (!hasSynced) return <FirstSyncStatus />;
    if (childProfiles.length > 0) {
      return (
        <ProfileGrid childProfiles={childProfiles} onSelect={openHome} onAdd={openProfileEditor} />
      );
    }
    return (
      <StateMessage
        expression="joyful"
        picture={books}
        title={t('profiles.picker.emptyTitle')}
        message={t('profiles.picker.emptyMessage')}
        action={{ label: t('profiles.picker.add'), icon: 'plus', onPress: openProfileEditor }}
      />
    );
  }

  return (
    <ScreenLayout
      bottomIllustration={
        <LandscapeFooter isDark={colorScheme === 'dark'} height={landscapeHeight} />
      }
      header={
        <View className="flex-row items-center justify-between gap-2 py-2">
          <IconButton
            icon="cog"
            accessibilityLabel={t('profiles.picker.settings')}
            onPress={() => navigation.navigate('ParentArea', { screen: 'Settings' })}
          />
          {isShort && (
            <AppText
              role="heading"
              variant="subheading"
              maxFontSizeMultiplier={1.2}
              className="flex-1 text-center"
            >
              {t('profiles.picker.title')}
            </AppText>
          )}
          <SpeakerButton text={t('profiles.picker.spokenPrompt')} source="interface" />
        </View>
      }
    >
      <View className="grow justify-center gap-3">
        {!isShort && (
          <AppText
            role="heading"
            variant={isLargeWindow ? 'display' : 'title'}
            className="mb-2 text-center"
          >
            {t('profiles.picker.title')}
          </AppText>
        )}
        {hasAppeared && renderContent()}
      </View>
    </ScreenLayout>
  );
}
