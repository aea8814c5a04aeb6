import { rewriteTagLink } from '@uptime/core/automation/nfc-tag';

export function redirectSystemPath({ path }: { path: string }): string {
  return rewriteTagLink(path);
}
