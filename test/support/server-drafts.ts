import type { SampleSshServer } from '@uptime/dev/servers/ssh/sample-ssh-server';
import {
  commitLoginChange,
  prepareUnverifiedSave,
  type ServerDraft,
} from '@uptime/mobile/src/features/servers/actions/save-server';
import type { SignInContext } from '@uptime/mobile/src/features/servers/actions/sign-in';
import type { Services } from '@uptime/mobile/src/services/services';

export function buildDraft({ host, port }: SampleSshServer, fields: Partial<ServerDraft> = {}): ServerDraft {
  return {
    id: null,
    name: 'db-01',
    host,
    port,
    username: 'ops',
    authType: 'password',
    macAddress: null,
    broadcastAddress: null,
    secret: 'sample',
    ...fields,
  };
}

export function buildContext({ isTrusted = true } = {}): SignInContext {
  return {
    signal: new AbortController().signal,
    showPrompt(prompt) {
      if (prompt?.type === 'host_key') prompt.submitAnswer(isTrusted);
      if (prompt?.type === 'challenge') prompt.submitAnswer(['sample']);
    },
  };
}

export async function saveUnverifiedServer(services: Services, draft: ServerDraft): Promise<void> {
  await commitLoginChange(services, await prepareUnverifiedSave(services, draft));
}
