import type { ReactElement } from 'react';
import { View } from 'react-native';

import { getPetAppearance } from '@/components/pet/pet-appearance';
import { PetFigure } from '@/components/pet/pet-figure';
import { AppText } from '@/components/ui/app-text';
import { AvatarDisc } from '@/components/ui/avatar';
import { RaisedTouchable } from '@/components/ui/raised-touchable';
import { PASTEL_CARD_COLORS, radii } from '@/constants/theme';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';

const PICTURE_HEIGHT_RATIO = 0.92;
/** One line of nickname and the padding around it. */
const NICKNAME_HEIGHT = 54;
const MIN_WIDTH_FOR_LARGE_NICKNAME = 300;

export function calculateMinCardHeight(width: number): number {
  return width * PICTURE_HEIGHT_RATIO + NICKNAME_HEIGHT;
}

interface ProfileCardProps {
  child: ChildSnapshot;
  index: number;
  width: number;
  onPress(): void;
}

export function ProfileCard({ child, index, width, onPress }: ProfileCardProps): ReactElement {
  return (
    <RaisedTouchable
      {...(PASTEL_CARD_COLORS[index % PASTEL_CARD_COLORS.length] ?? PASTEL_CARD_COLORS[0])}
      accessibilityLabel={child.profile.nickname}
      onPress={onPress}
      radius={radii.sheet}
      containerClassName="grow"
      className="gap-2 pb-4"
    >
      <View style={{ height: width * PICTURE_HEIGHT_RATIO, padding: width * 0.1 }}>
        <AvatarDisc avatarId={child.profile.avatarId} size={width * 0.6} />
        <View className="absolute bottom-0 right-0">
          <PetFigure {...getPetAppearance(child)} size={width * 0.56} />
        </View>
      </View>
      <AppText
        variant={width < MIN_WIDTH_FOR_LARGE_NICKNAME ? 'subheading' : 'title'}
        className="px-2 text-center"
      >
        {child.profile.nickname}
      </AppText>
    </RaisedTouchable>
  );
}
