import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { type LayoutChangeEvent, useWindowDimensions } from 'react-native';

import { MAX_HEADER_FONT_SCALE } from '@/app/home/header-counter';
import { AppText, textPresets } from '@/components/ui/app-text';
import { Avatar } from '@/components/ui/avatar';
import { Touchable } from '@/components/ui/touchable';
import type { ChildProfile } from '@/lib/domain/progress/child-snapshot';

const MIN_WIDTH_FOR_NICKNAME = 360;
/** More than one line at MAX_HEADER_FONT_SCALE, and less than two lines. */
const WRAPPED_TEXT_HEIGHT = textPresets.bodyBold.lineHeight * 1.5;

interface ProfileButtonProps {
  profile: ChildProfile;
  onPress(): void;
}

/** The avatar, and the nickname if all of it fits on one line beside the header's counters. */
export function ProfileButton({ profile, onPress }: ProfileButtonProps): ReactElement {
  const { t } = useTranslation();
  const { width } = useWindowDimensions();
  const { avatarId, nickname } = profile;
  const [wrappedNickname, setWrappedNickname] = useState<string | null>(null);

  function detectWrappedNickname({ nativeEvent }: LayoutChangeEvent): void {
    if (nativeEvent.layout.height > WRAPPED_TEXT_HEIGHT) setWrappedNickname(nickname);
  }

  return (
    <Touchable
      accessibilityLabel={t('home.switchProfile', { nickname })}
      onPress={onPress}
      className="h-12 shrink flex-row items-center gap-1.5 overflow-hidden rounded-full bg-overlay px-2"
    >
      <Avatar avatarId={avatarId} size={32} />
      {width >= MIN_WIDTH_FOR_NICKNAME && nickname !== wrappedNickname && (
        <AppText
          variant="bodyBold"
          maxFontSizeMultiplier={MAX_HEADER_FONT_SCALE}
          className="min-w-0 shrink pr-1.5"
          onLayout={detectWrappedNickname}
        >
          {nickname}
        </AppText>
      )}
    </Touchable>
  );
}
