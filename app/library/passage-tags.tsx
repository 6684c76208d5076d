import { clsx } from 'clsx';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { AppText } from '@/components/ui/app-text';
import { Tag } from '@/components/ui/tag';
import type { Accent } from '@/constants/theme';
import type { Passage, Skill } from '@/shared/api-types';

const SKILL_ACCENTS: Record<Skill, Accent> = {
  phonics: 'success',
  fluency: 'warning',
  comprehension: 'secondary',
};

interface PassageTagsProps {
  passage: Passage;
  /** Puts the length below the skill even if both fit on one line. */
  isStacked?: boolean;
  /** Icons at the right end of the row. */
  children?: ReactNode;
}

/** The skill and the length of `passage`. */
export function PassageTags({
  passage,
  isStacked = false,
  children,
}: PassageTagsProps): ReactElement {
  const { t } = useTranslation();
  const { skill, length } = passage;

  return (
    <View className="flex-row flex-wrap items-center gap-1">
      <Tag label={t(`common.skills.${skill}`)} accent={SKILL_ACCENTS[skill]} />
      <View
        className={clsx(
          'grow flex-row items-center justify-between gap-1 pl-0.5',
          isStacked && 'w-full',
        )}
      >
        <AppText variant="label" color="muted">
          {t(`common.lengths.${length}`)}
        </AppText>
        <View className="flex-row gap-0.5">{children}</View>
      </View>
    </View>
  );
}
