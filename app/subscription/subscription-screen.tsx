import { type ReactElement, useState } from 'react';
import { useTranslation } from 'react-i18next';

import type { ParentScreenProps } from '@/app/navigation/routes';
import { CheckoutView } from '@/app/subscription/checkout-view';
import { SubscriptionBanner } from '@/app/subscription/subscription-banner';
import { SubscriptionDetails } from '@/app/subscription/subscription-details';
import { NoticeBanner } from '@/components/feedback/notice-banner';
import { ActionButton } from '@/components/ui/action-button';
import { ScreenHeader } from '@/components/ui/screen-header';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { useSubscriptionStore } from '@/hooks/use-stores';

export function SubscriptionScreen({
  navigation,
}: ParentScreenProps<'Subscription'>): ReactElement {
  const { t } = useTranslation();
  const entitlementActive = useSubscriptionStore((state) => state.entitlementActive);
  const [wasActiveOnMount] = useState(entitlementActive);

  const header = <ScreenHeader title={t('subscription.title')} onBack={navigation.goBack} />;
  const details = (
    <SubscriptionDetails
      onOpenDocument={(documentId) => navigation.navigate('Document', { documentId })}
    />
  );

  if (!entitlementActive) return <CheckoutView header={header}>{details}</CheckoutView>;

  return (
    <ScreenLayout
      header={header}
      footer={
        <ActionButton label={t('common.done')} icon="check-bold" onPress={navigation.goBack} />
      }
    >
      <SubscriptionBanner
        title={t('subscription.active.headline')}
        expression="joyful"
        hasConfetti={!wasActiveOnMount}
      />
      <NoticeBanner
        accent="success"
        icon="check-decagram"
        title={t('subscription.active.title')}
        message={t('subscription.active.message')}
      />
      {details}
    </ScreenLayout>
  );
}
