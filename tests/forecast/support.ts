/** A response whose body is this text, or this value as JSON. */
export const respond = (status, body, headers = {}) => ({
  status,
  ok: status === 200,
  headers: new Headers(headers),
  json: async () => (typeof body === 'string' ? JSON.parse(body) : body),
});
