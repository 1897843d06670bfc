/** Errors in the Graph API's shape, each with the HTTP status that Meta gives it. */

const KNOWN: Record<number, [status: number, title: string]> = {
  0: [401, 'Authentication failed'],
  2: [503, 'Service temporarily unavailable'],
  10: [403, 'Permission denied'],
  100: [400, 'Invalid parameter'],
  190: [401, 'Access token has expired'],
  368: [403, 'Temporarily blocked for policy violations'],
  130429: [400, 'Rate limit hit'],
  131000: [500, 'Something went wrong'],
  131005: [403, 'Access denied'],
  131009: [400, 'Parameter value is not valid'],
  131016: [503, 'Service unavailable'],
  131026: [400, 'Message undeliverable'],
  131031: [403, 'Account has been locked'],
  131047: [400, 'Re-engagement message'],
  131053: [400, 'Media upload error'],
  131056: [400, 'Pair rate limit hit'],
  131057: [500, 'Account in maintenance mode'],
  133004: [503, 'Server temporarily unavailable'],
};

export function describeError(code: number): string {
  return KNOWN[code]?.[1] ?? 'Refused';
}

export class GraphError extends Error {
  readonly status: number;
  readonly body: unknown;

  constructor(code: number, details = describeError(code), subcode?: number) {
    super(`(#${code}) ${describeError(code)}`);
    this.status = KNOWN[code]?.[0] ?? 400;
    this.body = {
      error: {
        message: this.message,
        type: 'OAuthException',
        code,
        error_subcode: subcode,
        error_data: { messaging_product: 'whatsapp', details },
        fbtrace_id: 'simulated',
      },
    };
  }
}

export function noSuchObject(id: string): GraphError {
  return new GraphError(100, `Object with ID '${id}' does not exist`, 33);
}
