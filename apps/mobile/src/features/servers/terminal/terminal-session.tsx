import type { Server } from '@uptime/core/servers/server';
import type { DOMProps } from 'expo/dom';
import Unplug from 'lucide-react-native/icons/unplug';
import { type ReactNode, useRef } from 'react';
import { AccessibilityInfo, Keyboard, ScrollView, StyleSheet, type TextInput } from 'react-native';
import { KeyboardAvoidingView } from 'react-native-keyboard-controller';

import { AppText } from '../../../components/app-text';
import { Banner } from '../../../components/banner';
import { RemovalGuard } from '../../../components/removal-guard';
import { useNavigateBack } from '../../../hooks/navigation';
import { useAction } from '../../../hooks/use-action';
import { useSystemValue } from '../../../hooks/use-system-value';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { darkColors } from '../../../theme/colors';
import { SCREEN_PADDING } from '../../../theme/metrics';
import { MAX_HEADER_FONT_SCALE } from '../../../theme/typography';
import { ConnectionFailureNotice } from '../components/connection-failure-notice';
import { SignInSheet } from '../components/sign-in-sheet';
import { useServerConnection } from '../hooks/use-server-connection';
import type { TerminalCommand } from './terminal-command';
import { TerminalFrame } from './terminal-frame';
import { TerminalGestures } from './terminal-gestures';
import { TerminalKeyboard } from './terminal-keyboard';
import { TerminalMenu } from './terminal-menu';
import TerminalView, { type TerminalViewHandle } from './terminal-view';
import { useFontSize } from './use-font-size';
import { useShell } from './use-shell';

const WEB_VIEW_PROPS: DOMProps = {
  scrollEnabled: false,
  contentInsetAdjustmentBehavior: 'never',
  automaticallyAdjustContentInsets: false,
  style: { backgroundColor: darkColors.background },
};

const CLOSE_QUESTION = {
  title: 'Close the terminal?',
  message: 'Whatever is running in it stops.',
  confirmLabel: 'Close terminal',
};

function readIsScreenReaderEnabled(): Promise<boolean> {
  return AccessibilityInfo.isScreenReaderEnabled();
}

function SessionStatus({ isOpen, hasEnded }: { isOpen: boolean; hasEnded: boolean }): ReactNode {
  const closedLabel = hasEnded ? 'Not connected' : 'Connecting…';
  return (
    <AppText
      variant="footnote"
      color={isOpen ? 'statusUp' : 'onSurfaceVariant'}
      isCentered
      maxFontSizeMultiplier={MAX_HEADER_FONT_SCALE}
    >
      {isOpen ? 'Connected' : closedLabel}
    </AppText>
  );
}

export function TerminalSession({ server }: { server: Server }): ReactNode {
  const { clipboard } = useServices();
  const showToast = useToast();
  const connection = useServerConnection(server.id);
  const { state, reopenShell, callbacks } = useShell(connection.client);
  const { fontSize, setFontSize } = useFontSize();
  const isScreenReaderEnabled = useSystemValue(readIsScreenReaderEnabled).value ?? false;
  const viewRef = useRef<TerminalViewHandle>(null);
  const inputRef = useRef<TextInput>(null);
  const copyAction = useAction((text: string) =>
    clipboard.writeText(text).then(() => showToast('The text is on your clipboard.', 'success')),
  );
  const isOpen = state.status === 'open';
  const hasEnded = connection.failure !== null || state.status === 'closed';

  const navigateBack = useNavigateBack();

  function sendCommand(command: TerminalCommand): void {
    // On a phone, the handle has no methods until the web view has loaded.
    viewRef.current?.runCommand?.(command);
  }

  function toggleKeyboard(): void {
    if (Keyboard.isVisible()) return Keyboard.dismiss();
    // Android's back button hides the keyboard but keeps the focus, and focusing a focused input does nothing.
    inputRef.current?.blur();
    inputRef.current?.focus();
  }

  const controlProps = { fontSize, onFontSizeChange: setFontSize, onCommand: sendCommand };
  return (
    <TerminalFrame
      title={server.name}
      subtitle={<SessionStatus isOpen={isOpen} hasEnded={hasEnded} />}
      onClose={navigateBack}
      menu={<TerminalMenu {...controlProps} serverId={server.id} onClose={() => inputRef.current?.focus()} />}
    >
      <KeyboardAvoidingView behavior="padding" style={styles.content}>
        <TerminalGestures {...controlProps} onTap={toggleKeyboard}>
          <TerminalView
            ref={viewRef}
            dom={WEB_VIEW_PROPS}
            fontSize={fontSize}
            screenReaderMode={isScreenReaderEnabled}
            {...callbacks}
            onCopy={async (text) => copyAction.run(text)}
          />
        </TerminalGestures>
        {isOpen && <TerminalKeyboard inputRef={inputRef} onCommand={sendCommand} />}
        {hasEnded && (
          <ScrollView style={styles.notice} contentContainerStyle={styles.noticeContent}>
            {state.status === 'closed' && connection.failure === null ? (
              <Banner
                tone="neutral"
                icon={Unplug}
                title="Session ended"
                message={state.message}
                // A connection that refused a shell, such as one at its session limit, would refuse the next too.
                action={{
                  label: 'Reconnect',
                  onPress: state.hasError ? connection.restartConnection : reopenShell,
                }}
              />
            ) : (
              <ConnectionFailureNotice connection={connection} />
            )}
          </ScrollView>
        )}
      </KeyboardAvoidingView>
      <SignInSheet prompt={connection.prompt} />
      <RemovalGuard isEnabled={isOpen} question={CLOSE_QUESTION} />
    </TerminalFrame>
  );
}

const styles = StyleSheet.create({
  content: { flex: 1 },
  notice: { flexGrow: 0 },
  noticeContent: { gap: 12, padding: SCREEN_PADDING },
});
