import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import { AppDialog } from '@/components/ui/app-dialog';
import { Avatar } from '@/components/ui/avatar';
import { TextButton } from '@/components/ui/text-button';
import { useFamilyStore } from '@/hooks/use-stores';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';

export function DeleteProfileButton({ child }: { child: ChildSnapshot }): ReactElement {
  const { t } = useTranslation();
  const deleteChild = useFamilyStore((state) => state.deleteChild);
  const [isConfirming, setIsConfirming] = useState(false);

  return (
    <>
      <TextButton
        label={t('profiles.editor.delete')}
        icon="trash-can-outline"
        isDestructive
        onPress={() => setIsConfirming(true)}
      />
      {isConfirming && (
        <AppDialog
          illustration={<Avatar avatarId={child.profile.avatarId} size={72} />}
          title={t('profiles.editor.deleteTitle', { nickname: child.profile.nickname })}
          message={t('profiles.editor.deleteMessage', { petName: child.pet.name })}
          onDismiss={() => setIsConfirming(false)}
          actions={[
            {
              label: t('common.cancel'),
              variant: 'outlined',
              onPress: () => setIsConfirming(false),
            },
            {
              label: t('profiles.editor.deleteConfirm'),
              icon: 'trash-can-outline',
              variant: 'destructive',
              onPress: () => deleteChild(child.id),
            },
          ]}
        />
      )}
    </>
  );
}
