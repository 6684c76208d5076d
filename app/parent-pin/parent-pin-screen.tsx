import lockedWithKey from '@iconify-icons/fluent-emoji-flat/locked-with-key';
import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import type { ParentScreenProps } from '@/app/navigation/routes';
import { NewPinForm } from '@/app/parent-pin/new-pin-form';
import { NoticeBanner } from '@/components/feedback/notice-banner';
import { StateMessage } from '@/components/feedback/state-message';
import { ActionButton } from '@/components/ui/action-button';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { TextButton } from '@/components/ui/text-button';
import { useParentPinStore } from '@/hooks/use-stores';

export function ParentPinScreen({ navigation }: ParentScreenProps<'ParentPin'>): ReactElement {
  const { t } = useTranslation();
  const { hasPin, setPin, clearPin } = useParentPinStore((state) => state);
  const [phase, setPhase] = useState<'overview' | 'editing' | 'saved'>(
    hasPin ? 'overview' : 'editing',
  );
  const [hasStorageError, setHasStorageError] = useState(false);

  async function savePin(pin: string): Promise<void> {
    const isSaved = await setPin(pin);
    setHasStorageError(!isSaved);
    if (isSaved) setPhase('saved');
  }

  async function removePin(): Promise<void> {
    if (await clearPin()) navigation.popTo('Settings');
    else setHasStorageError(true);
  }

  const footers = {
    editing: null,
    saved: <ActionButton label={t('common.done')} icon="check-bold" onPress={navigation.goBack} />,
    overview: (
      <>
        <TextButton
          isDestructive
          label={t('settings.pin.remove')}
          onPress={() => void removePin()}
        />
        <ActionButton
          label={t('settings.pin.change')}
          icon="pencil"
          onPress={() => setPhase('editing')}
        />
      </>
    ),
  };

  return (
    <ScreenLayout
      header={<ScreenHeader title={t('settings.pin.label')} onBack={navigation.goBack} />}
      footer={footers[phase]}
    >
      {hasStorageError && (
        <NoticeBanner
          accent="error"
          icon="alert-circle-outline"
          message={t('settings.pin.storageFailed')}
        />
      )}
      {phase === 'editing' ? (
        <NewPinForm hasStorageError={hasStorageError} onSubmit={(pin) => void savePin(pin)} />
      ) : (
        <StateMessage
          picture={lockedWithKey}
          expression={phase === 'saved' ? 'joyful' : 'happy'}
          title={t(`settings.pin.titles.${phase}`)}
          message={t('settings.pin.recovery')}
        />
      )}
    </ScreenLayout>
  );
}
