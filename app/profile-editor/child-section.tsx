import { memo, type ReactElement, type RefObject } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { OptionTile } from '@/app/profile-editor/option-tile';
import type { ProfileForm } from '@/app/profile-editor/use-profile-form';
import { AppText } from '@/components/ui/app-text';
import { Avatar } from '@/components/ui/avatar';
import { SectionCard } from '@/components/ui/section-card';
import { TextField, type TextFieldHandle } from '@/components/ui/text-field';
import { AVATAR_IDS } from '@/constants/avatars';
import { useContentWidth } from '@/hooks/use-content-width';
import { MAX_AGE, MAX_NAME_LENGTH, MIN_AGE } from '@/lib/domain/progress/child-input';

const MIN_WIDTH_FOR_SIX_COLUMNS = 560;

const AvatarOptions = memo(function AvatarOptions({
  selectedId,
  applyEdits,
}: { selectedId: string } & Pick<ProfileForm, 'applyEdits'>): ReactElement {
  const { t } = useTranslation();
  const isWide = useContentWidth() >= MIN_WIDTH_FOR_SIX_COLUMNS;

  return (
    <View role="radiogroup" collapsable={false} className="flex-row flex-wrap gap-2">
      {AVATAR_IDS.map((avatarId) => (
        <OptionTile
          key={avatarId}
          label={t(`profiles.avatars.${avatarId}`)}
          isSelected={avatarId === selectedId}
          onPress={() => applyEdits({ avatarId })}
          className={isWide ? 'h-20 grow basis-[14%]' : 'h-14 grow basis-[21%]'}
        >
          <Avatar avatarId={avatarId} size={isWide ? 60 : 42} />
        </OptionTile>
      ))}
    </View>
  );
});

interface ChildSectionProps {
  form: ProfileForm;
  nicknameRef: RefObject<TextFieldHandle | null>;
  birthYearRef: RefObject<TextFieldHandle | null>;
}

export function ChildSection({ form, nicknameRef, birthYearRef }: ChildSectionProps): ReactElement {
  const { t } = useTranslation();
  const { values, invalidFields, currentYear, applyEdits } = form;
  const birthYearError = t('profiles.editor.errors.birthYear', {
    minYear: currentYear - MAX_AGE,
    maxYear: currentYear - MIN_AGE,
  });

  return (
    <SectionCard title={t('profiles.editor.childSection')}>
      <TextField
        ref={nicknameRef}
        label={t('profiles.editor.nickname')}
        value={values.nickname}
        onChangeText={(nickname) => applyEdits({ nickname })}
        errorMessage={
          invalidFields.includes('nickname')
            ? t('profiles.editor.errors.name', { maxLength: MAX_NAME_LENGTH })
            : undefined
        }
        autoCapitalize="words"
        autoComplete="off"
        autoCorrect={false}
        enterKeyHint="next"
        submitBehavior="submit"
        onSubmitEditing={() => birthYearRef.current?.focus()}
      />
      <TextField
        ref={birthYearRef}
        label={t('profiles.editor.birthYear')}
        placeholder={t('profiles.editor.birthYearPlaceholder')}
        value={values.birthYear === 0 ? '' : String(values.birthYear)}
        onChangeText={(text) =>
          applyEdits({ birthYear: Number(text.replace(/\D/g, '').slice(0, 4)) })
        }
        errorMessage={invalidFields.includes('birthYear') ? birthYearError : undefined}
        inputMode="numeric"
        enterKeyHint="done"
        inputAccessoryViewButtonLabel={t('common.done')}
      />
      <AppText variant="labelBold">{t('profiles.editor.avatar')}</AppText>
      <AvatarOptions selectedId={values.avatarId} applyEdits={applyEdits} />
    </SectionCard>
  );
}
