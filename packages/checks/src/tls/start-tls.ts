import type { StartTlsMode } from '@uptime/core/monitors/monitor-config';
import type { StartTlsStep } from '@uptime/core/network';

export const START_TLS_STEPS: Record<StartTlsMode, readonly StartTlsStep[]> = {
  none: [],
  // RFC 3207. Strict servers refuse an EHLO name that has no dot or that is localhost.
  smtp: [
    { command: '', continuationPrefix: '220-', successPrefix: '220' },
    { command: 'EHLO uptime-console.invalid\r\n', continuationPrefix: '250-', successPrefix: '250' },
    { command: 'STARTTLS\r\n', continuationPrefix: '220-', successPrefix: '220' },
  ],
  // RFC 9051. Untagged lines can precede the reply to a command.
  imap: [
    { command: '', continuationPrefix: '* CAPABILITY', successPrefix: '* OK' },
    { command: 'a1 STARTTLS\r\n', continuationPrefix: '* ', successPrefix: 'a1 OK' },
  ],
};
