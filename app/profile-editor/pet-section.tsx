import { memo, type ReactElement, type Ref } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import { OptionTile } from '@/app/profile-editor/option-tile';
import type { ProfileForm } from '@/app/profile-editor/use-profile-form';
import { SPECIES } from '@/components/pet/pet-appearance';
import { PetFigure } from '@/components/pet/pet-figure';
import { AppText } from '@/components/ui/app-text';
import { SectionCard } from '@/components/ui/section-card';
import { TextField, type TextFieldHandle } from '@/components/ui/text-field';
import { useContentWidth } from '@/hooks/use-content-width';
import { MAX_NAME_LENGTH } from '@/lib/domain/progress/child-input';
import type { Species } from '@/shared/api-types';

const SpeciesOptions = memo(function SpeciesOptions({
  selectedSpecies,
  applyEdits,
}: { selectedSpecies: Species } & Pick<ProfileForm, 'applyEdits'>): ReactElement {
  const { t } = useTranslation();
  const petSize = useContentWidth() * 0.25;

  return (
    <View role="radiogroup" collapsable={false} className="flex-row gap-2">
      {SPECIES.map((species) => (
        <OptionTile
          key={species}
          label={t(`profiles.species.${species}`)}
          isSelected={species === selectedSpecies}
          onPress={() => applyEdits({ species })}
          className="flex-1 pb-2"
        >
          <PetFigure
            species={species}
            expression={species === selectedSpecies ? 'joyful' : 'content'}
            size={petSize}
          />
          <AppText variant="labelBold" maxFontSizeMultiplier={1.3}>
            {t(`profiles.species.${species}`)}
          </AppText>
        </OptionTile>
      ))}
    </View>
  );
});

interface PetSectionProps {
  form: ProfileForm;
  petNameRef: Ref<TextFieldHandle>;
}

export function PetSection({ form, petNameRef }: PetSectionProps): ReactElement {
  const { t } = useTranslation();
  const { values, invalidFields, applyEdits } = form;

  return (
    <SectionCard title={t('profiles.editor.petSection')}>
      <SpeciesOptions selectedSpecies={values.species} applyEdits={applyEdits} />
      <TextField
        ref={petNameRef}
        label={t('profiles.editor.petName')}
        value={values.petName}
        onChangeText={(petName) => applyEdits({ petName })}
        errorMessage={
          invalidFields.includes('petName')
            ? t('profiles.editor.errors.name', { maxLength: MAX_NAME_LENGTH })
            : undefined
        }
        autoCapitalize="words"
        autoComplete="off"
        autoCorrect={false}
        enterKeyHint="done"
      />
    </SectionCard>
  );
}
