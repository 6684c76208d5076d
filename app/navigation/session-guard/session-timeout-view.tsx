import closedBook from '@iconify-icons/fluent-emoji-flat/closed-book';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import { StateMessage } from '@/components/feedback/state-message';
import type { PetAppearance } from '@/components/pet/pet-appearance';
import { ActionButton } from '@/components/ui/action-button';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { SpeakerButton } from '@/components/ui/speaker-button';
import type { TimeoutReason } from '@/lib/domain/reading/session-timer';
import { useAnnouncement } from '@/hooks/use-announcement';

interface SessionTimeoutViewProps {
  pet: PetAppearance;
  reason: TimeoutReason;
  onClose(): void;
}

export function SessionTimeoutView({
  pet,
  reason,
  onClose,
}: SessionTimeoutViewProps): ReactElement {
  const { t } = useTranslation();
  const title = t(`reader.timeout.${reason}`);
  const message = t('reader.timeout.message');
  const fullText = `${title}\n${message}`;
  useAnnouncement(fullText);

  return (
    <ScreenLayout
      header={
        <ScreenHeader backVariant="close" onBack={onClose}>
          <SpeakerButton
            // After idleTimeout the device is unattended.
            isPrompt={reason === 'backgroundTimeout'}
            text={fullText}
            source="interface"
          />
        </ScreenHeader>
      }
      footer={
        <ActionButton label={t('reader.timeout.action')} icon="bookshelf" onPress={onClose} />
      }
    >
      <StateMessage
        pet={pet}
        expression="sleeping"
        picture={closedBook}
        title={title}
        message={message}
      />
    </ScreenLayout>
  );
}
