import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions, View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { Chip } from '@/components/ui/chip';
import type { PassageLength } from '@/shared/api-types';
import { PASSAGE_LENGTHS } from '@/shared/passages/passage-kinds';

/** With less width at the default font scale, the toggles move below the heading. */
const MIN_HEADING_WIDTH = 120;

interface LengthFilterProps {
  heading: string;
  selectedLength: PassageLength | undefined;
  onChange(length: PassageLength | undefined): void;
}

/** The heading of the grid, with a toggle for each passage length. */
export function LengthFilter({
  heading,
  selectedLength,
  onChange,
}: LengthFilterProps): ReactElement {
  const { t } = useTranslation();
  const { fontScale } = useWindowDimensions();

  return (
    <View className="flex-row flex-wrap items-center justify-between gap-2">
      <AppText
        role="heading"
        variant="subheading"
        className="grow"
        style={{ flexBasis: MIN_HEADING_WIDTH * fontScale }}
      >
        {heading}
      </AppText>
      <View className="flex-row gap-2">
        {PASSAGE_LENGTHS.map((length) => (
          <Chip
            key={length}
            role="checkbox"
            label={t(`common.lengths.${length}`)}
            isSelected={length === selectedLength}
            onPress={() => onChange(length === selectedLength ? undefined : length)}
          />
        ))}
      </View>
    </View>
  );
}
