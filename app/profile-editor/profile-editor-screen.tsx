import memo from '@iconify-icons/fluent-emoji-flat/memo';
import { type ReactElement, useEffect, useEffectEvent, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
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
import type { TextFieldHandle } from '@/components/ui/text-field';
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
  const nicknameRef = useRef<TextFieldHandle>(null);
  const birthYearRef = useRef<TextFieldHandle>(null);
  const petNameRef = useRef<TextFieldHandle>(null);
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
    if (firstInvalidField === 'birthYear') return birthYearRef.current?.focus();
    if (firstInvalidField === 'petName') return petNameRef.current?.focus();
    if (firstInvalidField !== undefined) return nicknameRef.current?.focus();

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
      <ChildSection form={form} nicknameRef={nicknameRef} birthYearRef={birthYearRef} />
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
      <PetSection form={form} petNameRef={petNameRef} />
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
