// Translates between Supabase's HTTP interface and the names and values that tests use.

const NAMED_ROUTES = {
  'auth.signIn': 'POST /auth/v1/token?grant_type=password',
  'auth.refresh': 'POST /auth/v1/token?grant_type=refresh_token',
  'auth.signUp': 'POST /auth/v1/signup',
  'auth.signOut': 'POST /auth/v1/logout',
  'auth.otp': 'POST /auth/v1/otp',
  'auth.recover': 'POST /auth/v1/recover',
  'auth.resend': 'POST /auth/v1/resend',
  'auth.verify': 'POST /auth/v1/verify',
  'auth.getUser': 'GET /auth/v1/user',
  'auth.updateUser': 'PUT /auth/v1/user',
  'storage.sign': 'POST /storage/v1/object/sign/',
  'storage.list': 'POST /storage/v1/object/list/',
  'storage.upload': 'POST /storage/v1/object/',
  'storage.remove': 'DELETE /storage/v1/object/',
};

export function parseRequest(input, {method = 'GET', body, headers}) {
  const {pathname, search} = new URL(input);
  const route = `${method} ${pathname}${search}`;
  const name =
    /^\/(?:rest\/v1\/rpc|functions\/v1)\/(.+)/.exec(pathname)?.[1] ??
    Object.keys(NAMED_ROUTES).find(key => route.startsWith(NAMED_ROUTES[key])) ??
    route;
  return {
    name,
    service: pathname.split('/')[1],
    path: pathname,
    headers: new Headers(headers),
    body: typeof body === 'string' ? JSON.parse(body) : body,
  };
}

class Refusal {
  constructor(code, details) {
    Object.assign(this, {code, details});
  }
}

/** A handler's reply: an error code of ours or of Auth, in the format of the service that was called. */
export const refuse = (code: string, details = {}) => new Refusal(code, details);

/** A handler's reply: an HTTP error with no error code. */
export const failWithStatus = (status: number) =>
  Response.json({message: `HTTP ${status}`, statusCode: String(status)}, {status});

/** A handler's reply: the connection fails, and the request has no effect. */
export const dropRequest = () => Response.error();

const REFUSAL_BODIES = {
  rest: (code, details) => ({code: 'P0001', message: code, details: JSON.stringify(details)}),
  functions: (code, details) => ({error: {code, ...details}}),
  auth: (code, {message = code}) => ({error_code: code, msg: message}),
  storage: (code, details) => ({statusCode: '403', message: code, ...details}),
};

export function createResponse(service: string, reply: unknown): Response {
  if (reply instanceof Response) return reply.clone();
  if (!(reply instanceof Refusal)) return Response.json(reply ?? null);

  const {status = 400, ...details} = reply.details;
  return Response.json(REFUSAL_BODIES[service](reply.code, details), {status});
}
