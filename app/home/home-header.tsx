import fire from '@iconify-icons/fluent-emoji-flat/fire';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { CoinCounter, HeaderCounter } from '@/app/home/header-counter';
import { ProfileButton } from '@/app/home/profile-button';
import { Icon } from '@/components/ui/icon';
import { Picture } from '@/components/ui/picture';
import { Touchable } from '@/components/ui/touchable';
import type { ChildProfile } from '@/lib/domain/progress/child-snapshot';

interface HomeHeaderProps {
  profile: ChildProfile;
  onSwitchProfile(): void;
  onOpenParentArea(): void;
}

export function HomeHeader({
  profile,
  onSwitchProfile,
  onOpenParentArea,
}: HomeHeaderProps): ReactElement {
  const { t } = useTranslation();

  return (
    <View className="flex-row gap-1.5">
      <View className="flex-1 flex-row">
        <ProfileButton profile={profile} onPress={onSwitchProfile} />
      </View>
      <HeaderCounter
        icon={<Picture icon={fire} size={24} />}
        value={profile.streakDays}
        accessibilityLabel={t('home.streak', { count: profile.streakDays })}
      />
      <CoinCounter coins={profile.coins} />
      <Touchable
        accessibilityLabel={t('home.parentArea')}
        onPress={onOpenParentArea}
        className="h-12 w-12 items-center justify-center rounded-full bg-overlay"
      >
        <Icon name="lock" color="muted" />
      </Touchable>
    </View>
  );
}
