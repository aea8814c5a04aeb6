import type { Integration } from '@uptime/core/monitors/integration';
import { PROVIDERS } from '@uptime/providers/registry';
import KeyRound from 'lucide-react-native/icons/key-round';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { type ReactNode, useCallback, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Banner } from '../../../components/banner';
import { Button } from '../../../components/button';
import { Card, RowCard } from '../../../components/card';
import { CopyableText } from '../../../components/copyable-text';
import { LoadingState } from '../../../components/empty-state';
import { UnsentChangesBanner } from '../../../components/relay/unsent-changes-banner';
import { useAction } from '../../../hooks/use-action';
import { useSystemValue } from '../../../hooks/use-system-value';
import type { Services } from '../../../services/services';
import { useServices } from '../../../services/services-context';
import { readWebhookUrl, replaceWebhookUrl } from '../actions/real-time';

function SetupSteps({ steps }: { steps: readonly string[] }): ReactNode {
  return (
    <Card style={styles.steps}>
      {steps.map((step, index) => (
        <View key={step} accessible style={styles.step}>
          <AppText variant="bodyStrong" color="primary" isTabular>
            {index + 1}
          </AppText>
          <AppText style={styles.stepText}>{step}</AppText>
        </View>
      ))}
    </Card>
  );
}

export function WebhookSetup({ integration: { id, provider } }: { integration: Integration }): ReactNode {
  const services = useServices();
  const url = useSystemValue(useCallback((current: Services) => readWebhookUrl(current, id), [id]));
  const [isConfirming, setIsConfirming] = useState(false);
  const replaceAction = useAction(async () => {
    await replaceWebhookUrl(services, id);
    setIsConfirming(false);
    url.refresh();
  });
  const action = { label: 'Create new URL', onPress: replaceAction.run };

  if (url.value === undefined) return <LoadingState />;
  if (url.value === null) {
    const message = 'It is not in this phone’s keychain.';
    return (
      <Banner tone="degraded" icon={KeyRound} title="The URL is missing" message={message} action={action} />
    );
  }

  const { steps, template } = PROVIDERS[provider].getWebhookSetup(url.value);
  return (
    <>
      <UnsentChangesBanner subjectIds={[id]} />
      <RowCard>
        <CopyableText label="Webhook URL" text={url.value} />
      </RowCard>
      <SetupSteps steps={steps} />
      {template !== null && (
        <RowCard>
          <CopyableText label="Text to paste" text={template} />
        </RowCard>
      )}
      {isConfirming ? (
        <Banner
          tone="degraded"
          icon={TriangleAlert}
          title="The current URL stops working"
          message={`Replace it if someone else has seen it, then paste the new one into ${PROVIDERS[provider].displayName}.`}
          action={action}
        />
      ) : (
        <Button label="Replace URL" variant="text" isCompact onPress={() => setIsConfirming(true)} />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  steps: { gap: 12 },
  step: { flexDirection: 'row', gap: 12 },
  stepText: { flex: 1 },
});
