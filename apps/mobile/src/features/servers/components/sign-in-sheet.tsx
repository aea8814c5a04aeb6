import { truncateText } from '@uptime/core/text';
import { useIsFocused } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { Sheet } from '../../../components/sheet';
import { TextField } from '../../../components/text-field';
import type { ChallengePrompt, HostKeyPrompt, SignInPrompt, SignInTarget } from '../actions/sign-in';
import { formatSshAddress } from '../actions/ssh-address';
import { FingerprintCommandRow, FingerprintRow } from './host-key-rows';

const MAX_SERVER_TEXT_LENGTH = 1000;

function describeTrust(target: SignInTarget): string {
  const { host, replacedServer } = target;
  if (replacedServer === undefined) {
    return `This is the first connection to ${host}. Your password or key is used only after you trust its fingerprint.`;
  }
  const credentialText = replacedServer.isPasswordReused
    ? 'the app signs in there with the old address’s password'
    : 'the app signs in there';
  return `You changed ${replacedServer.address} to ${formatSshAddress(target)}. If you trust this fingerprint, ${credentialText}, and then replaces the saved host key.`;
}

function HostKeySheet({ prompt }: { prompt: HostKeyPrompt }): ReactNode {
  const { target, hostKey, submitAnswer } = prompt;
  return (
    <Sheet title="Trust this server?" isVisible onClose={() => submitAnswer(false)}>
      <AppText color="onSurfaceVariant" style={styles.text}>
        {describeTrust(target)}
      </AppText>
      <RowCard>
        <FingerprintRow label="Fingerprint" hostKey={hostKey} />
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

function ChallengeForm({ prompt }: { prompt: ChallengePrompt }): ReactNode {
  const { target, challenge, submitAnswer } = prompt;
  const [answers, setAnswers] = useState<Record<number, string>>({});
  const instruction = `${challenge.name}\n${challenge.instruction}`.trim();

  function submitAnswers(): void {
    setAnswers({});
    submitAnswer(challenge.prompts.map((_question, index) => answers[index] ?? ''));
  }

  return (
    <>
      <AppText variant="caption" color="onSurfaceVariant" isMono style={styles.text}>
        {formatSshAddress(target)}
      </AppText>
      {instruction !== '' && (
        <AppText color="onSurfaceVariant" style={styles.text}>
          {truncateText(instruction, MAX_SERVER_TEXT_LENGTH)}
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
  return (
    <Sheet title="Sign in" isVisible onClose={() => prompt.submitAnswer(null)}>
      <ChallengeForm prompt={prompt} />
    </Sheet>
  );
}

const styles = StyleSheet.create({ text: { paddingHorizontal: 4 } });
