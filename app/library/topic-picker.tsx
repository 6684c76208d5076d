import balloon from '@iconify-icons/fluent-emoji-flat/balloon';
import laughingFace from '@iconify-icons/fluent-emoji-flat/grinning-squinting-face';
import hedgehog from '@iconify-icons/fluent-emoji-flat/hedgehog';
import magnifyingGlass from '@iconify-icons/fluent-emoji-flat/magnifying-glass-tilted-left';
import robot from '@iconify-icons/fluent-emoji-flat/robot';
import soccerBall from '@iconify-icons/fluent-emoji-flat/soccer-ball';
import worldMap from '@iconify-icons/fluent-emoji-flat/world-map';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { getPetAppearance } from '@/components/pet/pet-appearance';
import { PetFigure } from '@/components/pet/pet-figure';
import { ActionButton } from '@/components/ui/action-button';
import { AppText } from '@/components/ui/app-text';
import { Picture, type PictureData } from '@/components/ui/picture';
import { RaisedTouchable } from '@/components/ui/raised-touchable';
import { useActiveProfile } from '@/hooks/use-active-profile';
import type { NewPassageOptions } from '@/lib/stores/passage-requests';
import type { Topic } from '@/shared/api-types';
import type { PhonicsPattern } from '@/shared/phonics/phonics-patterns';

const TOPIC_PICTURES: [Topic, PictureData][] = [
  ['animals', hedgehog],
  ['funny', laughingFace],
  ['mystery', magnifyingGlass],
  ['sport', soccerBall],
  ['adventure', worldMap],
  ['science', robot],
  ['friends', balloon],
];

/** The window width, divided by the font scale, at which a third of it fits each label. */
const MIN_THREE_COLUMN_WIDTH = 300;

interface TopicTileProps {
  label: string;
  onPress(): void;
  children: ReactNode;
}

function TopicTile({ label, onPress, children }: TopicTileProps): ReactElement {
  const { width, fontScale } = useWindowDimensions();
  const hasThreeColumns = width / fontScale >= MIN_THREE_COLUMN_WIDTH;

  return (
    <RaisedTouchable
      accessibilityLabel={label}
      onPress={onPress}
      fillColor="surface"
      edgeColor="border"
      isOutlined
      containerClassName={hasThreeColumns ? 'grow basis-[30%]' : 'grow basis-[45%]'}
      className="items-center px-1 py-2"
    >
      <View className="min-h-14 justify-center">{children}</View>
      <AppText variant="labelBold" maxFontSizeMultiplier={1.2} className="text-center">
        {label}
      </AppText>
    </RaisedTouchable>
  );
}

interface TopicPickerProps {
  /** The pattern that the child has tapped most, if any. */
  practicePattern: PhonicsPattern | undefined;
  onSelect(options: NewPassageOptions): void;
}

export function TopicPicker({ practicePattern, onSelect }: TopicPickerProps): ReactElement {
  const { t } = useTranslation();
  const child = useActiveProfile();

  return (
    <>
      <View className="flex-row flex-wrap gap-2">
        <TopicTile label={child.pet.name} onPress={() => onSelect({ includesPet: true })}>
          <PetFigure {...getPetAppearance(child)} size={56} />
        </TopicTile>
        {TOPIC_PICTURES.map(([topic, picture]) => (
          <TopicTile
            key={topic}
            label={t(`library.topics.${topic}`)}
            onPress={() => onSelect({ topic })}
          >
            <Picture icon={picture} size={48} />
          </TopicTile>
        ))}
        {practicePattern && (
          <TopicTile
            label={t('library.request.pattern')}
            onPress={() => onSelect({ skill: 'phonics', phonicsPatternId: practicePattern.id })}
          >
            <View className="min-h-12 min-w-12 justify-center rounded-control bg-successFill px-1.5">
              <AppText
                variant="readingSmallBold"
                color="onFill"
                maxFontSizeMultiplier={1.2}
                className="text-center"
              >
                {practicePattern.label}
              </AppText>
            </View>
          </TopicTile>
        )}
      </View>
      <ActionButton
        label={t('library.request.anyTopic')}
        icon="dice-5"
        onPress={() => onSelect({})}
      />
    </>
  );
}
