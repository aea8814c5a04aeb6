/** One character, so that masking never lengthens a name. A normalized URL holds it only percent-encoded. */
export const SECRET_MASK = '…';

const TOKEN_PATTERNS = [
  /[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}/i,
  /[\da-f]{16}/i,
  /^(?=.*\d)(?=.*[a-f])[\da-f]{10,}$/,
  /[A-Z\d]{12}/,
  // The Telegram Bot API joins its token to this prefix.
  /^bot[A-Z\d]{3}.{3}/,
];
/** The segment after one of these is a secret even when it reads like a word. */
const LABELLED_SEGMENT_PATTERN = /(\/(?:push|webhook|token|secret|(?:api[_-]?)?key)\/)[^/]{8,}/gi;
/** The token of a Zapier hook is too short to be recognized by its form. */
const ZAPIER_TOKEN_PATTERN = /(\/hooks\/catch\/\d+\/)[^/]+/;
/** Names that contain a slash but are not URLs. */
const NAME_PATTERNS = [
  // A workload such as `default/web-7d9f8c6b5`. The lookahead excludes a UUID.
  /^[\w-]+\/(?![\da-f]{8}-)[a-z\d]+-[a-z\d-]+$/,
  // A label such as `Prod/DB01REPLICA02`. The host of a normalized URL is in lower case.
  /^[A-Z][\w-]*\/[^/?#]+$/,
];
const MIN_RANDOM_TOKEN_LENGTH = 10;
const MIN_ALPHANUMERIC_TOKEN_LENGTH = 16;
const MAX_WORD_LENGTH = 23;
/** Random base62 text has a word boundary at about every second character. */
const MIN_BOUNDARIES_PER_CHARACTER = 0.25;
const MAX_READABLE_BOUNDARY_COUNT = 3;

function isReadableWord(word: string): boolean {
  return word.length > 1 && word.length <= MAX_WORD_LENGTH && /[aeiouy]/i.test(word);
}

function isTokenLike(segment: string): boolean {
  const text = segment.replace(/%[\da-f]{2}/gi, '-');
  if (TOKEN_PATTERNS.some((pattern) => pattern.test(text))) return true;

  const words = text.match(/[A-Z]?[a-z]+|[A-Z]+(?![a-z])|\d+/g) ?? [];
  if (text.length < MIN_RANDOM_TOKEN_LENGTH || words.every(isReadableWord)) return false;
  const alphanumericRuns = text.match(/[a-z\d]+/gi) ?? [];
  const boundaryCount = words.length - alphanumericRuns.length;
  return (
    boundaryCount > MAX_READABLE_BOUNDARY_COUNT ||
    boundaryCount >= text.length * MIN_BOUNDARIES_PER_CHARACTER ||
    words.some(({ length }) => length > MAX_WORD_LENGTH) ||
    alphanumericRuns.some((run) => run.length >= MIN_ALPHANUMERIC_TOKEN_LENGTH && /\d|[A-Z]{2}/.test(run))
  );
}

/** Splits before the first match of `pattern`. Without a match, the second part is empty. */
function splitBefore(text: string, pattern: RegExp): [string, string] {
  const index = text.search(pattern);
  return index === -1 ? [text, ''] : [text.slice(0, index), text.slice(index)];
}

/** A parameter's name does not show whether its value is a secret, so every value is masked. */
function maskParameter(parameter: string): string {
  // A parameter without a value, or with only base64 padding, is itself the value.
  const name = /^[^=]+=(?=[^=])/.exec(parameter)?.[0] ?? '';
  return `${name}${SECRET_MASK}`;
}

function maskSegment(segment: string): string {
  return segment.includes('=') || isTokenLike(segment) ? SECRET_MASK : segment;
}

/** Returns the index of the `@` that ends the credentials, or -1. `address` starts after the scheme. */
function findCredentialsEnd(address: string, hasScheme: boolean): number {
  const [authority] = splitBefore(address, /[/?#]/);
  const index = authority.lastIndexOf('@');
  // Without a scheme, `user@host` is an email address or an SSH destination.
  if (!hasScheme) return authority.slice(0, index + 1).includes(':') ? index : -1;
  // A colon that no port follows starts a password, which an unescaped delimiter has split.
  const isPasswordSplit = index === -1 && /^[^:[]*:\d*\D/.test(authority);
  return isPasswordSplit ? address.lastIndexOf('@') : index;
}

function maskUrl(url: string): string {
  if (NAME_PATTERNS.some((pattern) => pattern.test(url))) return url;
  const scheme = /^[^/?#@]*:\/\//.exec(url)?.[0] ?? '';
  const address = url.slice(scheme.length);
  const credentialsEnd = findCredentialsEnd(address, scheme !== '');
  const [resource, fragment] = splitBefore(address.slice(credentialsEnd + 1), /#/);
  const [location, query] = splitBefore(resource, /\?/);
  const [host, path] = splitBefore(location, /\//);
  const credentials = address.slice(0, credentialsEnd + 1).replace(/^.+@/, `${SECRET_MASK}@`);
  const origin = `${scheme}${credentials}${host}`;

  const isUrl = /[.:/]/.test(origin + path) || query.includes('=');
  if (!isUrl) return `${origin}${path}${query}${fragment}`;
  return [
    origin,
    path
      .replace(LABELLED_SEGMENT_PATTERN, `$1${SECRET_MASK}`)
      .replace(ZAPIER_TOKEN_PATTERN, `$1${SECRET_MASK}`)
      .replace(/[^/]+/g, maskSegment),
    query.slice(0, 1),
    query.slice(1).replace(/[^&]+/g, maskParameter),
    fragment.replace(/[^#/]+/g, maskSegment),
  ].join('');
}

/** `url` must be normalized. */
export function isUrlMasked(url: string): boolean {
  return url.includes(SECRET_MASK);
}

/**
 * Replaces the credentials, query values and token-like path segments of each URL in `text` with `SECRET_MASK`.
 * A URL needs no scheme. The function is idempotent, and its result is never longer than `text`.
 */
export function maskUrlSecrets(text: string): string {
  return text.replace(/\S+/g, (word) => (/[/?@]/.test(word) ? maskUrl(word) : word));
}
