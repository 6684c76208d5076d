import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';

import type { PetAppearance } from '@/components/pet/pet-appearance';
import { PetFigure } from '@/components/pet/pet-figure';
import { AppDialog } from '@/components/ui/app-dialog';

interface ExitDialogProps {
  pet: PetAppearance;
  onConfirm(): void;
  onCancel(): void;
}

export function ExitDialog({ pet, onConfirm, onCancel }: ExitDialogProps): ReactElement {
  const { t } = useTranslation();

  return (
    <AppDialog
      isSpoken
      illustration={<PetFigure {...pet} expression="reading" size={130} />}
      title={t('reader.exit.title')}
      message={t('reader.exit.message')}
      actions={[
        { label: t('reader.exit.cancel'), icon: 'play', onPress: onCancel },
        {
          label: t('reader.exit.confirm'),
          icon: 'door-open',
          variant: 'outlined',
          onPress: onConfirm,
        },
      ]}
      onDismiss={onCancel}
    />
  );
}
