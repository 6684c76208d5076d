import type { ReactElement } from 'react';
import { View } from 'react-native';

import { Picture } from '@/components/ui/picture';
import { AVATARS, resolveAvatarId } from '@/constants/avatars';
import { useAppTheme } from '@/hooks/use-app-theme';

interface AvatarProps {
  avatarId: string;
  size: number;
}

/** The avatar on a white disc whose diameter is `size`. */
export function AvatarDisc({ avatarId, size }: AvatarProps): ReactElement {
  return (
    <View
      className="items-center justify-center rounded-full bg-white"
      style={{ width: size, height: size }}
    >
      <Picture icon={AVATARS[resolveAvatarId(avatarId)]} size={size * 0.72} />
    </View>
  );
}

/** Adds the disc in the dark theme, whose surfaces would hide an avatar's black parts. */
export function Avatar({ avatarId, size }: AvatarProps): ReactElement {
  const { colorScheme } = useAppTheme();

  if (colorScheme === 'dark') return <AvatarDisc avatarId={avatarId} size={size} />;
  return <Picture icon={AVATARS[resolveAvatarId(avatarId)]} size={size} />;
}
