import CircleAlert from 'lucide-react-native/icons/circle-alert';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import Hourglass from 'lucide-react-native/icons/hourglass';
import SearchX from 'lucide-react-native/icons/search-x';
import { type ReactNode, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Banner, type BannerProps } from '../../../components/banner';
import { Button } from '../../../components/button';
import { Touchable } from '../../../components/touchable';
import { useAction } from '../../../hooks/use-action';
import { useSystemValue } from '../../../hooks/use-system-value';
import type { Services } from '../../../services/services';
import { useServices } from '../../../services/services-context';
import { MIN_TOUCH_SIZE } from '../../../theme/metrics';
import { fetchOffer, purchasePlan, restorePurchase, type StoreOutcome } from '../actions/purchase-plan';
import { formatPrice, formatRenewal } from './paywall-text';

function LegalLink({ label, url }: { label: string; url: string }): ReactNode {
  const { systemLinks } = useServices();
  const openAction = useAction(() => systemLinks.openUrl(url));
  return (
    <Touchable role="link" onPress={openAction.run} style={styles.link}>
      <AppText variant="footnote" color="onSurfaceVariant" style={styles.label}>
        {label}
      </AppText>
    </Touchable>
  );
}

function LegalLinks(): ReactNode {
  const { termsUrl, privacyUrl } = useServices().config;
  return (
    <View style={styles.links}>
      {termsUrl !== null && <LegalLink label="Terms" url={termsUrl} />}
      {privacyUrl !== null && <LegalLink label="Privacy" url={privacyUrl} />}
    </View>
  );
}

const BANNERS: Record<Exclude<StoreOutcome, 'purchased'> | 'unavailable', BannerProps> = {
  pending: {
    tone: 'accent',
    icon: Hourglass,
    title: 'Waiting for approval',
    message: 'Pro turns on by itself once the store confirms the payment.',
  },
  cancelled: {
    tone: 'neutral',
    icon: CircleAlert,
    title: 'Purchase cancelled',
    message: 'You were not charged.',
  },
  failed: {
    tone: 'down',
    icon: CircleAlert,
    title: 'The purchase didn’t go through',
    message: 'Check your connection and payment method, then try again.',
  },
  not_found: {
    tone: 'neutral',
    icon: SearchX,
    title: 'No subscription found',
    message: 'Check that this phone uses the store account that bought Pro.',
  },
  unavailable: {
    tone: 'degraded',
    icon: CloudOff,
    title: 'The store is unavailable',
    message: 'Check your connection and that you are signed in to the store.',
  },
};

function StoreBanner({ outcome }: { outcome: StoreOutcome | 'unavailable' | null }): ReactNode {
  if (outcome === null || outcome === 'purchased') return null;
  return <Banner {...BANNERS[outcome]} />;
}

export function PurchaseControls(): ReactNode {
  const services = useServices();
  const { value: offer, refresh: refreshOffer } = useSystemValue(fetchOffer);
  const [outcome, setOutcome] = useState<StoreOutcome | null>(null);

  useEffect(() => services.networkInfo.subscribe(refreshOffer), [services, refreshOffer]);

  async function sendStoreRequest(sendRequest: (services: Services) => Promise<StoreOutcome>): Promise<void> {
    setOutcome(null);
    // Only the offer says whether the store is available.
    setOutcome(await sendRequest(services).finally(() => refreshOffer()));
  }

  function retryOffer(): void {
    setOutcome(null);
    refreshOffer();
  }

  const purchaseAction = useAction(() => sendStoreRequest(purchasePlan));
  const restoreAction = useAction(() => sendStoreRequest(restorePurchase));

  return (
    <View style={styles.controls}>
      <StoreBanner outcome={offer === null ? 'unavailable' : outcome} />
      {offer === null ? (
        <Button label="Try again" onPress={retryOffer} />
      ) : (
        <Button
          label={offer === undefined ? 'Loading price' : `Get Pro for ${formatPrice(offer)}`}
          isLoading={offer === undefined || purchaseAction.isRunning}
          isDisabled={offer === undefined || restoreAction.isRunning}
          onPress={purchaseAction.run}
        />
      )}
      <View>
        <Button
          label="Restore purchase"
          variant="text"
          isCompact
          isLoading={restoreAction.isRunning}
          isDisabled={purchaseAction.isRunning}
          onPress={restoreAction.run}
        />
        <View style={styles.terms}>
          {offer && (
            <AppText variant="footnote" color="onSurfaceVariant" isCentered>
              {formatRenewal(offer)}
            </AppText>
          )}
          <LegalLinks />
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  links: { flexDirection: 'row', justifyContent: 'center' },
  link: { minHeight: MIN_TOUCH_SIZE, justifyContent: 'center', paddingHorizontal: 6 },
  label: { textDecorationLine: 'underline' },
  controls: { gap: 8 },
  terms: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', justifyContent: 'center' },
});
