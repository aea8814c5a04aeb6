// Text that a server chose: banners, instructions, prompts and reasons.

const CSI_SEQUENCE_PATTERN = /\p{Cc}\[[0-?]*[ -/]*[@-~]/gu;
// Cf includes the characters that reverse the direction of text.
const CONTROL_CHARACTER_PATTERN = /[\p{Cc}\p{Cf}]/gu;
// ASCII only and without user information, so that the displayed host is the one that opens.
const HTTPS_URL_PATTERN = /^https:\/\/([a-z\d.-]+)(?::\d+)?(?:[/?#][!-~]*)?$/i;
const MAX_URL_LENGTH = 2048;

/** Keeps line feeds, and replaces a tab with a space. */
export function removeControlCharacters(text: string): string {
  return text
    .replaceAll('\t', ' ')
    .split('\n')
    .map((line) => line.replace(CSI_SEQUENCE_PATTERN, '').replace(CONTROL_CHARACTER_PATTERN, ''))
    .join('\n');
}

/** Returns the last https link, because a server sends its request after any legal notice. */
export function findHttpsLink(text: string): { url: string; host: string } | null {
  const candidates = text.match(/\bhttps:\/\/\S+/gi) ?? [];
  for (const candidate of candidates.reverse()) {
    if (candidate.length > MAX_URL_LENGTH) continue;
    const [url, host] = HTTPS_URL_PATTERN.exec(candidate.replace(/[.,;:!?)\]>'"]+$/, '')) ?? [];
    if (url !== undefined && host !== undefined) return { url, host };
  }
  return null;
}
