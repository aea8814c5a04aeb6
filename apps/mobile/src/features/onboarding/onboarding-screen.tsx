import { router } from 'expo-router';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import Plus from 'lucide-react-native/icons/plus';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import { Button } from '../../components/button';
import { DoubleTapGuard } from '../../components/double-tap-guard';
import { HeaderButton } from '../../components/header-button';
import { IconButton } from '../../components/icon-button';
import { Toast } from '../../components/toast';
import { useAction } from '../../hooks/use-action';
import { useBackButton } from '../../hooks/use-back-button';
import { useServices } from '../../services/services-context';
import { useColors } from '../../theme/use-colors';
import { completeOnboarding } from './actions/complete-onboarding';
import { ALERTS_CONTENT, FIRST_MONITOR_CONTENT, INTRODUCTION_CONTENT } from './onboarding-content';
import { OnboardingStep } from './onboarding-step';

const STEPS = ['introduction', 'alerts', 'firstMonitor'] as const;
// Clears the two buttons of a step.
const TOAST_BOTTOM_OFFSET = 124;

function StepIndicator({ stepIndex }: { stepIndex: number }): ReactNode {
  const colors = useColors();
  return (
    <View
      accessible
      role="progressbar"
      aria-label={`Step ${stepIndex + 1} of ${STEPS.length}`}
      style={styles.dots}
    >
      {STEPS.map((step, index) => (
        <View
          key={step}
          style={[
            styles.dot,
            { backgroundColor: index <= stepIndex ? colors.primary : colors.statusUnknownFill },
          ]}
        />
      ))}
    </View>
  );
}

export function OnboardingScreen(): ReactNode {
  const services = useServices();
  const [stepIndex, setStepIndex] = useState(0);
  const step = STEPS[stepIndex];
  const showNextStep = (): void => setStepIndex(stepIndex + 1);
  const showPreviousStep = (): void => setStepIndex(stepIndex - 1);
  useBackButton(stepIndex > 0, showPreviousStep);

  const permissionAction = useAction(async () => {
    await services.notifications.requestPermission();
    showNextStep();
  });
  const completeAction = useAction(async (nextPath?: string) => {
    await completeOnboarding(services);
    router.replace('/');
    if (nextPath !== undefined) router.navigate(nextPath);
  });

  return (
    <SafeAreaView style={styles.screen}>
      <View style={styles.header}>
        <View style={styles.side}>
          {stepIndex > 0 && <IconButton icon={ChevronLeft} label="Back" onPress={showPreviousStep} />}
        </View>
        <StepIndicator stepIndex={stepIndex} />
        <View style={[styles.side, styles.rightSide]}>
          {step !== 'firstMonitor' && <HeaderButton label="Skip" onPress={completeAction.run} />}
        </View>
      </View>
      {step === 'introduction' && (
        <OnboardingStep content={INTRODUCTION_CONTENT}>
          <Button label="Continue" onPress={showNextStep} />
          <Button label="I have a backup" variant="text" onPress={() => completeAction.run('/restore')} />
        </OnboardingStep>
      )}
      {step === 'alerts' && (
        <OnboardingStep content={ALERTS_CONTENT}>
          <Button
            label="Allow notifications"
            isLoading={permissionAction.isRunning}
            onPress={permissionAction.run}
          />
          <Button label="Not now" variant="text" onPress={showNextStep} />
        </OnboardingStep>
      )}
      {step === 'firstMonitor' && (
        <OnboardingStep content={FIRST_MONITOR_CONTENT}>
          <Button
            label="Add your first monitor"
            icon={Plus}
            onPress={() => completeAction.run('/monitor-form')}
          />
          <Button label="Go to Dashboard" variant="text" onPress={completeAction.run} />
        </OnboardingStep>
      )}
      <DoubleTapGuard contentKey={stepIndex} />
      <Toast bottomOffset={TOAST_BOTTOM_OFFSET} />
    </SafeAreaView>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  header: { minHeight: 56, flexDirection: 'row', alignItems: 'center', paddingHorizontal: 12 },
  side: { flex: 1, flexDirection: 'row' },
  rightSide: { justifyContent: 'flex-end' },
  dots: { flexDirection: 'row', gap: 6 },
  dot: { width: 24, height: 4, borderRadius: 2 },
});
