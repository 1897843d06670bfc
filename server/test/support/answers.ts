/** For stand-ins of WhatsApp: a `Response`, as undici's `request` would give it. */
export function asRequestAnswer(response: Response) {
  const body = {
    json: () => response.json(),
    dump: async () => response.body?.cancel(),
    [Symbol.asyncIterator]: () => response.body.values(),
  };
  return { statusCode: response.status, headers: Object.fromEntries(response.headers), body };
}
