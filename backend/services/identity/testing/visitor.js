import { createHash, randomUUID } from 'node:crypto';
import { Secret, TOTP } from 'otpauth';

export const PASSWORD = 'tiga ekor kerbau biru';
const PHONE_RETURN = 'minutes://signed-in';

/** The code that an authenticator app shows for a key, some 30-second steps from now. */
export const codeFor = (key, steps = 0) =>
  new TOTP({ secret: Secret.fromBase32(key) }).generate({ timestamp: Date.now() + steps * 30_000 });

/** An app's request to sign in: the `path` to open, and its secrets. */
export function signInRequest(query) {
  const [state, codeVerifier] = [randomUUID(), randomUUID() + randomUUID()];
  const challenge = createHash('sha256').update(codeVerifier).digest('base64url');
  const parameters = new URLSearchParams({
    redirect_uri: PHONE_RETURN,
    state,
    code_challenge: challenge,
    ...query,
  });
  return { path: `/auth/start?${parameters}`, state, codeVerifier };
}

/**
 * A browser without a window. It keeps cookies and follows redirects within /auth. Each move gives the page that
 * it ends on: `{ status, body, headers, title, left }`, where `left` is the address outside /auth that it was sent to.
 */
export function visitor({ app, client }, { address = '127.0.0.1', headers = {} } = {}) {
  const cookies = {};
  let here, request, page;

  async function send(url, form) {
    here = url.replace(app.publicUrl(), '');
    const posting = form && {
      method: 'POST',
      payload: new URLSearchParams(form).toString(),
      headers: { ...headers, 'content-type': 'application/x-www-form-urlencoded' },
    };
    const reply = await app.inject({ url: here, cookies, headers, remoteAddress: address, ...posting });
    for (const { name, value } of reply.cookies) cookies[name] = value;
    const { location } = reply.headers;
    if (location?.startsWith('/auth/')) return send(location);
    const title = /<h1>(.*?)<\/h1>/s.exec(reply.body)?.[1];
    page = { status: reply.statusCode, body: reply.body, headers: reply.headers, title, left: location };
    return page;
  }

  function start(query) {
    request = signInRequest(query);
    return send(request.path);
  }
  const answer = () => Object.fromEntries(new URL(page.left).searchParams);
  const grant = () => ({ token: answer().token, codeVerifier: request.codeVerifier });

  /** Exchanges the answer for a session, and gives its tokens with a client that uses them. */
  async function session() {
    const tokens = await client().ok.post('/auth/session', grant());
    return { ...tokens, ...client({ authorization: `Bearer ${tokens.token}` }) };
  }

  return {
    cookies,
    open: send,
    post: (form = {}) => send(here, form),
    here: () => here,
    state: () => request.state,
    authenticatorKey: () => /<code>(.*?)<\/code>/s.exec(page.body)[1],
    start,
    answer,
    grant,
    session,
    async giveEmail(email) {
      await start();
      return send(here, { email });
    },
    async givePassword(email, password = PASSWORD, more = {}) {
      await start();
      await send(here, { usePassword: 'on' });
      return send(here, { email, password, ...more });
    },
    /** Follows a link, and then signs in as the app does when the link's page sends the browser to it. */
    async enterByLink({ path }, password = PASSWORD) {
      await send(path, { password });
      await start();
      return session();
    },
  };
}

/** Opens addresses on a test provider, with cookies, and stops at the first redirect that leads off it. */
export function browseWithin(origin) {
  const jar = new Map();
  return async function open(url, form) {
    if (new URL(url).origin !== origin) return { url };
    const headers = { cookie: [...jar.values()].join('; ') };
    const posting = form && { method: 'POST', body: new URLSearchParams(form) };
    const reply = await fetch(url, { headers, redirect: 'manual', ...posting });
    for (const cookie of reply.headers.getSetCookie()) jar.set(cookie.split('=')[0], cookie.split(';')[0]);
    const location = reply.headers.get('location');
    return location ? open(new URL(location, url).href) : { url, body: await reply.text() };
  };
}
