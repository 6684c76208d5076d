import convenienceStore from '@iconify-icons/fluent-emoji-flat/convenience-store';
import hourglass from '@iconify-icons/fluent-emoji-flat/hourglass-not-done';
import magnifyingGlass from '@iconify-icons/fluent-emoji-flat/magnifying-glass-tilted-left';
import shoppingBags from '@iconify-icons/fluent-emoji-flat/shopping-bags';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { OfferCard, OfferCardSkeleton } from '@/app/subscription/offer-card';
import { SubscriptionBanner } from '@/app/subscription/subscription-banner';
import { type CheckoutFailure, useCheckout } from '@/app/subscription/use-checkout';
import { NoticeBanner } from '@/components/feedback/notice-banner';
import { ActionButton } from '@/components/ui/action-button';
import { AppDialog } from '@/components/ui/app-dialog';
import { Picture, type PictureData } from '@/components/ui/picture';
import { ScreenLayout } from '@/components/ui/screen-layout';
import { TextButton } from '@/components/ui/text-button';
import { useWindowSizeClass } from '@/hooks/use-window-size-class';

const FAILURE_PICTURES: Record<CheckoutFailure, PictureData> = {
  cancelled: shoppingBags,
  pending: hourglass,
  unavailable: convenienceStore,
  nothingToRestore: magnifyingGlass,
};

interface CheckoutViewProps {
  header: ReactElement;
  children: ReactNode;
}

/** The offer. It unmounts when the entitlement activates, which discards its request state. */
export function CheckoutView({ header, children }: CheckoutViewProps): ReactElement {
  const { t } = useTranslation();
  const { isNarrow } = useWindowSizeClass();
  const { offerState, activeRequest, failure, isPurchasePending, ...checkout } = useCheckout();
  const { isShort } = useWindowSizeClass();
  // The banner must not push the price out of view of the purchase button.
  const hasBanner = !isNarrow && !(isShort && isPurchasePending);

  return (
    <ScreenLayout
      header={header}
      footer={
        <>
          <TextButton
            label={t(
              activeRequest === 'restore' ? 'subscription.restoring' : 'subscription.restore',
            )}
            icon="restore"
            isDisabled={activeRequest !== null}
            onPress={() => void checkout.sendRequest('restore')}
          />
          {offerState.status === 'unavailable' ? (
            <ActionButton label={t('common.retry')} icon="refresh" onPress={checkout.reloadOffer} />
          ) : (
            <ActionButton
              label={t('subscription.purchase')}
              icon="star-four-points"
              isDisabled={
                offerState.status === 'loading' || activeRequest === 'restore' || isPurchasePending
              }
              isLoading={activeRequest === 'purchase'}
              onPress={() => void checkout.sendRequest('purchase')}
            />
          )}
        </>
      }
    >
      {hasBanner && <SubscriptionBanner title={t('subscription.headline')} expression="reading" />}
      {isPurchasePending && (
        <NoticeBanner
          accent="warning"
          icon="timer-sand"
          message={t('subscription.pendingNotice')}
        />
      )}
      {offerState.status === 'loading' && <OfferCardSkeleton />}
      {offerState.status === 'unavailable' && (
        <NoticeBanner
          accent="warning"
          icon="store-alert-outline"
          title={t('subscription.offerUnavailable.title')}
          message={t('subscription.offerUnavailable.message')}
        />
      )}
      {offerState.status === 'ready' && <OfferCard offer={offerState.offer} />}
      {children}
      {failure !== null && (
        <AppDialog
          illustration={<Picture icon={FAILURE_PICTURES[failure]} size={64} />}
          title={t(`subscription.failures.${failure}.title`)}
          message={t(`subscription.failures.${failure}.message`)}
          onDismiss={checkout.dismissFailure}
          actions={[{ label: t('common.close'), onPress: checkout.dismissFailure }]}
        />
      )}
    </ScreenLayout>
  );
}
