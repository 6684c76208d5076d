import memo from '@iconify-icons/fluent-emoji-flat/memo';
import { type ReactElement, useEffect, useEffectEvent, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { ScrollView } from 'react-native';
import useLatestCallback from 'use-latest-callback';

import type { ParentScreenProps } from '@/app/navigation/routes';
import { ChildSection } from '@/app/profile-editor/child-section';
import { ConsentCard } from '@/app/profile-editor/consent-card';
import { DeleteProfileButton } from '@/app/profile-editor/delete-profile-button';
import { PetSection } from '@/app/profile-editor/pet-section';
import { ReadingSection } from '@/app/profile-editor/reading-section';
import { SupportSection } from '@/app/profile-editor/support-section';
import { useProfileForm } from '@/app/profile-editor/use-profile-form';
import { ActionButton } from '@/components/ui/action-button';
import { AppDialog } from '@/components/ui/app-dialog';
import { Picture } from '@/components/ui/picture';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { useChildSnapshot } from '@/hooks/use-active-profile';
import { useLeaveConfirmation } from '@/hooks/use-leave-confirmation';
import { useFamilyStore, useStores } from '@/hooks/use-stores';

export function ProfileEditorScreen({
  navigation,
  route,
}: ParentScreenProps<'ProfileEditor'>): ReactElement {
  const { t } = useTranslation();
  const { childId, placementLevel } = route.params ?? {};
  const { family } = useStores();
  const child = useChildSnapshot(childId);
  const hasConsent = useFamilyStore((state) => state.hasConsent);
  const form = useProfileForm(child);
  const scrollViewRef = useRef<ScrollView>(null);
  const [isSaved, setIsSaved] = useState(false);

  const leaveConfirmation = useLeaveConfirmation(Object.keys(form.edits).length > 0 && !isSaved);
  // In an effect, so that the leave confirmation is already off when the screen closes.
  useEffect(() => {
    if (isSaved) navigation.goBack();
  }, [isSaved, navigation]);

  const applyPlacementLevel = useEffectEvent(() => {
    if (placementLevel !== undefined) form.applyEdits({ level: placementLevel });
  });
  useEffect(() => applyPlacementLevel(), [route.params]);

  const openPlacementTest = useLatestCallback(() =>
    navigation.navigate('PlacementTest', {
      childId,
      age: form.age,
      isAutoSpeechEnabled: form.values.isAutoSpeechEnabled,
    }),
  );

  function saveProfile(): void {
    const [firstInvalidField] = form.validateValues();
    if (firstInvalidField === 'petName') return scrollViewRef.current?.scrollToEnd();
    if (firstInvalidField !== undefined) return scrollViewRef.current?.scrollTo({ y: 0 });

    const { createChild, updateChild, setLevel } = family.getState();
    const { level, ...settingsEdits } = form.edits;
    const isPlacementLevel = level !== undefined && level === placementLevel;
    if (childId === undefined) {
      createChild(form.values, isPlacementLevel ? 'placement' : 'initial');
    } else {
      updateChild(childId, settingsEdits);
      if (level !== undefined) setLevel(childId, level, isPlacementLevel ? 'placement' : 'parent');
    }
    setIsSaved(true);
  }

  return (
    <ScreenLayout
      scrollViewRef={scrollViewRef}
      header={
        <ScreenHeader
          title={t(
            childId === undefined ? 'profiles.editor.createTitle' : 'profiles.editor.editTitle',
          )}
          onBack={navigation.goBack}
        />
      }
      footer={
        <ActionButton
          label={t('common.save')}
          icon="check-bold"
          isDisabled={isSaved}
          onPress={saveProfile}
        />
      }
    >
      {!hasConsent && (
        <ConsentCard
          onOpenPrivacyNotice={() => navigation.navigate('Document', { documentId: 'privacy' })}
        />
      )}
      <ChildSection form={form} />
      <ReadingSection
        dailyTargetMin={form.values.dailyTargetMin}
        level={form.values.level}
        applyEdits={form.applyEdits}
        isNewProfile={childId === undefined}
        onOpenPlacementTest={openPlacementTest}
      />
      <SupportSection
        isAutoSpeechEnabled={form.values.isAutoSpeechEnabled}
        isSpeedAndLevelHidden={form.values.isSpeedAndLevelHidden}
        applyEdits={form.applyEdits}
      />
      <PetSection form={form} />
      {child && <DeleteProfileButton child={child} />}
      {leaveConfirmation.isConfirming && (
        <AppDialog
          illustration={<Picture icon={memo} size={64} />}
          title={t('profiles.editor.discardTitle')}
          message={t('profiles.editor.discardMessage')}
          onDismiss={leaveConfirmation.cancelLeave}
          actions={[
            {
              label: t('profiles.editor.discardCancel'),
              icon: 'pencil',
              onPress: leaveConfirmation.cancelLeave,
            },
            {
              label: t('profiles.editor.discardConfirm'),
              variant: 'outlined',
              onPress: leaveConfirmation.confirmLeave,
            },
          ]}
        />
      )}
    </ScreenLayout>
  );
}
