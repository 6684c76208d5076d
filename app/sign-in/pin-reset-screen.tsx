import key from '@iconify-icons/fluent-emoji-flat/key';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';

import type { RootScreenProps } from '@/app/navigation/routes';
import { Hills, Sky } from '@/app/sign-in/banner-scenery';
import { FlexibleBanner } from '@/app/sign-in/flexible-banner';
import { SignInForm } from '@/app/sign-in/sign-in-form';
import { useSignIn } from '@/app/sign-in/use-sign-in';
import { OutlinedPicture } from '@/components/illustrations/outlined-picture';
import { MASCOT } from '@/components/pet/mascot';
import { PetFigure } from '@/components/pet/pet-figure';
import { ScreenHeader } from '@/components/ui/screen-header';
import { useContentWidth } from '@/hooks/use-content-width';
import { useAuthStore } from '@/hooks/use-stores';

function MascotWithKey({ height }: { height: number }): ReactElement {
  const width = useContentWidth();
  const mascotSize = Math.min(height * 0.88, width * 0.58);
  const keySize = mascotSize * 0.3;

  return (
    <View className="flex-1 items-center justify-end">
      {height > width * 0.4 && <Sky />}
      <Hills height={height * 0.34} />
      <View style={{ marginBottom: height * 0.08 }}>
        <PetFigure {...MASCOT} expression="thinking" size={mascotSize} />
        <View className="absolute bottom-1" style={{ left: -keySize * 0.85 }}>
          <OutlinedPicture icon={key} size={keySize} />
        </View>
      </View>
    </View>
  );
}

/** Signing in again removes the PIN. The family stays signed in, since a child can open this screen. */
export function PinResetScreen({ navigation }: RootScreenProps<'PinReset'>): ReactElement {
  const { t } = useTranslation();
  const accountEmail = useAuthStore((state) => state.account?.email);
  const flow = useSignIn(accountEmail ?? '', () => {
    // The response can arrive after the parent has left this screen.
    if (navigation.isFocused()) navigation.goBack();
  });

  return (
    <SignInForm
      flow={flow}
      header={<ScreenHeader title={t('parentGate.forgotPin')} onBack={navigation.goBack} />}
      illustration={
        <FlexibleBanner renderContent={(height) => <MascotWithKey height={height} />} />
      }
      emailTitle={t('signIn.pinResetTitle')}
      emailMessage={t('signIn.pinResetMessage')}
    />
  );
}
