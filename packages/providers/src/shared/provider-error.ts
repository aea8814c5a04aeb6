import { NETWORK_ERROR_CODES, type NetworkErrorCode } from '@uptime/core/network';
import { MAX_MONITORS_PER_INTEGRATION } from '@uptime/core/relay/integration-protocol';
import { UserFacingError } from '@uptime/core/user-error';

export type ProviderErrorCode =
  | NetworkErrorCode
  | 'auth_failed'
  | 'rate_limited'
  | 'not_found'
  | 'unexpected_status'
  | 'redirected'
  | 'invalid_response'
  | 'response_too_large'
  | 'too_many_monitors'
  | 'listing_changed';

const ERROR_MESSAGES: Record<ProviderErrorCode, string> = {
  auth_failed: 'Authentication failed. Check the key or password.',
  rate_limited: 'The service is limiting requests. Try again in a minute.',
  not_found: 'No list of monitors was found. Check the address, and that the service’s API is turned on.',
  unexpected_status: 'The service answered with an error.',
  redirected: 'The address redirects elsewhere. Enter the final address, with no login page in front of it.',
  invalid_response:
    'The answer is not a list of monitors. Check the address, and that no login page is in front of it.',
  response_too_large: 'The answer is too large to read.',
  too_many_monitors: `An integration can have at most ${MAX_MONITORS_PER_INTEGRATION} monitors.`,
  listing_changed: 'The list of monitors changed while it was read. Try again.',
  timeout: 'The service did not answer in time.',
  connection_refused: 'The connection was refused. Check the address and port.',
  connection_reset: 'The service closed the connection.',
  host_unreachable: 'The server cannot be reached from this network.',
  dns_failure: 'The host name was not found.',
  tls_failure:
    'The secure connection failed. The certificate may be untrusted, or the server may use http://.',
  starttls_refused: 'The secure connection failed.',
  certificate_mismatch: 'The certificate is not the one you trusted.',
  local_network_denied: 'Local network access is off. Allow it in the phone’s settings.',
  address_not_public: 'The relay cannot reach a private address. Use a webhook instead.',
  cancelled: 'The request was cancelled.',
  unclassified: 'The connection failed.',
};

/** Has no `cause` and only fixed text, because requests and responses contain keys. */
export class ProviderError extends UserFacingError {
  override readonly name = 'ProviderError';
  readonly code: ProviderErrorCode;

  constructor(code: ProviderErrorCode, httpStatus?: number) {
    super(httpStatus === undefined ? ERROR_MESSAGES[code] : `${ERROR_MESSAGES[code]} (HTTP ${httpStatus})`);
    this.code = code;
  }

  /** False when the request failed before the server answered. */
  hasResponse(): boolean {
    return !NETWORK_ERROR_CODES.some((code) => code === this.code);
  }
}

export function isNotFoundError(error: unknown): boolean {
  return error instanceof ProviderError && error.code === 'not_found';
}
