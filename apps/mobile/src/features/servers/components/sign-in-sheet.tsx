import { truncateText } from '@uptime/core/text';
import { useIsFocused } from 'expo-router';
import { type ReactNode, useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { Sheet } from '../../../components/sheet';
import { TextField } from '../../../components/text-field';
import {
  type BannerPrompt,
  type ChallengePrompt,
  type HostKeyPrompt,
  PASSWORD_CHALLENGE,
  type SignInPrompt,
  type SignInTarget,
} from '../actions/sign-in';
import { formatSshAddress } from '../actions/ssh-address';
import { FingerprintCommandRow, HostKeyRow } from './host-key-rows';
import { ServerText } from './server-text';

const MAX_SERVER_TEXT_LENGTH = 1000;
// Most banners are legal notices that the login passes at once, and a sheet would only flash.
const BANNER_DELAY_MS = 1000;

function describeTrust(target: SignInTarget): string {
  const { host, replacedServer } = target;
  if (replacedServer === undefined) {
    return `This is the first connection to ${host}. Your password or key is used only after you trust its fingerprint.`;
  }
  const credentialText = replacedServer.isPasswordReused
    ? 'the app signs in there with the old address’s password'
    : 'the app signs in there';
  const address = formatSshAddress(target);
  const changeText =
    replacedServer.address === address
      ? `how the app reaches ${address}`
      : `${replacedServer.address} to ${address}`;
  return `You changed ${changeText}. If you trust this fingerprint, ${credentialText}, and then replaces the saved host key.`;
}

function HostKeySheet({ prompt }: { prompt: HostKeyPrompt }): ReactNode {
  const { target, hostKey, submitAnswer } = prompt;
  return (
    <Sheet
      title={prompt.isJumpServer ? 'Trust this jump server?' : 'Trust this server?'}
      isVisible
      onClose={() => submitAnswer(false)}
    >
      <AppText color="onSurfaceVariant" style={styles.text}>
        {describeTrust(target)}
      </AppText>
      <RowCard>
        <HostKeyRow label="Fingerprint" hostKey={hostKey} />
        <FingerprintCommandRow hostKey={hostKey} />
      </RowCard>
      <Button
        label={target.replacedServer?.isPasswordReused ? 'Trust and send password' : 'Trust and connect'}
        onPress={() => submitAnswer(true)}
      />
      <Button label="Cancel" variant="secondary" onPress={() => submitAnswer(false)} />
    </Sheet>
  );
}

function AddressText({ target }: { target: SignInTarget }): ReactNode {
  return (
    <AppText variant="caption" color="onSurfaceVariant" isMono style={styles.text}>
      {formatSshAddress(target)}
    </AppText>
  );
}

function BannerSheet({ prompt }: { prompt: BannerPrompt }): ReactNode {
  const [isVisible, setIsVisible] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setIsVisible(true), BANNER_DELAY_MS);
    return () => clearTimeout(timer);
  }, []);
  const title = prompt.isJumpServer ? 'Waiting for the jump server' : 'Waiting for the server';
  return (
    <Sheet title={title} isVisible={isVisible} onClose={prompt.cancelSignIn}>
      <AddressText target={prompt.target} />
      <ServerText text={prompt.banner} />
      <Button label="Cancel" variant="secondary" onPress={prompt.cancelSignIn} />
    </Sheet>
  );
}

function ChallengeForm({ prompt }: { prompt: ChallengePrompt }): ReactNode {
  const { target, banner, challenge, submitAnswer } = prompt;
  const [answers, setAnswers] = useState<Record<number, string>>({});
  const instruction = `${challenge.name}\n${challenge.instruction}`.trim();

  function submitAnswers(): void {
    setAnswers({});
    submitAnswer(challenge.prompts.map((_question, index) => answers[index] ?? ''));
  }

  return (
    <>
      <AddressText target={target} />
      <ServerText text={`${banner}\n${truncateText(instruction, MAX_SERVER_TEXT_LENGTH)}`.trim()} />
      {challenge === PASSWORD_CHALLENGE && (
        <AppText color="onSurfaceVariant" style={styles.text}>
          The password is not on this phone. It is saved in the keychain once it has worked.
        </AppText>
      )}
      <RowCard>
        {challenge.prompts.map(({ text, isSecret }, index) => (
          <TextField
            key={index}
            label={truncateText(text, MAX_SERVER_TEXT_LENGTH).trim().replace(/:$/, '') || 'Answer'}
            kind={isSecret ? 'secret' : 'code'}
            autoFocus={index === 0}
            value={answers[index] ?? ''}
            onChangeText={(answer) => setAnswers({ ...answers, [index]: answer })}
            onSubmitEditing={index === challenge.prompts.length - 1 ? submitAnswers : undefined}
          />
        ))}
      </RowCard>
      <Button label="Continue" onPress={submitAnswers} />
    </>
  );
}

/** Several mounted screens can share a connection, so only the focused one shows its prompt. */
export function SignInSheet({ prompt }: { prompt: SignInPrompt | null }): ReactNode {
  const isFocused = useIsFocused();
  if (prompt === null || !isFocused) return null;
  if (prompt.type === 'host_key') return <HostKeySheet prompt={prompt} />;
  if (prompt.type === 'banner') return <BannerSheet prompt={prompt} />;
  return (
    <Sheet
      title={prompt.isJumpServer ? 'Sign in to the jump server' : 'Sign in'}
      isVisible
      onClose={() => prompt.submitAnswer(null)}
    >
      <ChallengeForm prompt={prompt} />
    </Sheet>
  );
}

const styles = StyleSheet.create({ text: { paddingHorizontal: 4 } });
