// The routes of better-auth that the product uses, under their usual names. They take bearer
// tokens and never cookies, so another site can do nothing in a user's name.
import {
  emailSchema as email,
  newPasswordSchema as newPassword,
  passwordSchema as password,
} from '@floorplan/core/sync/credentials';
import type { FastifyReply, FastifyRequest } from 'fastify';
import * as z from 'zod/mini';
import { cancelResetLinks } from '../accounts/auth';
import type { Backend } from '../backend';
import { answers, type Api } from '../http/schemas';
import { Refusal, signInNeeded } from '../refusal';

/** Where better-auth's own client looks for the token. */
export const LOGIN_HEADER = 'set-auth-token';

const userSchema = z.object({ id: z.string(), email: z.string() });
const loginSchema = z.object({ token: z.string(), user: userSchema });
const successSchema = z.object({ success: z.boolean() });
const statusSchema = z.object({ status: z.boolean() });
const security = [{ login: [] }];

type User = z.output<typeof userSchema>;

const headersOf = ({ headers: { authorization = '' } }: FastifyRequest) =>
  new Headers({ authorization });

function answerLogin(reply: FastifyReply, { token, user }: { token: string | null; user: User }) {
  if (!token) throw new Error('No login was made.');
  reply.header(LOGIN_HEADER, token);
  return { token, user: { id: user.id, email: user.email } };
}

function addSigningIn(api: Api, { auth, attempts }: Backend): void {
  api.post('/sign-up/email', {
    schema: {
      summary: 'Make an account, and sign in to it',
      body: z.object({ email, password: newPassword }),
      response: answers(loginSchema),
    },
    async handler({ body, ip }, reply) {
      await attempts.fromAddress(ip);
      return answerLogin(reply, await auth.api.signUpEmail({ body: { ...body, name: '' } }));
    },
  });

  api.post('/sign-in/email', {
    schema: {
      summary: 'Sign in',
      body: z.object({ email, password }),
      response: answers(loginSchema),
    },
    async handler({ body, ip }, reply) {
      const signIn = () => auth.api.signInEmail({ body });
      return answerLogin(reply, await attempts.atPassword(ip, body.email, signIn));
    },
  });

  api.post('/sign-out', {
    schema: {
      summary: 'End a login and its JWTs. Safe to repeat',
      security,
      response: answers(successSchema),
    },
    handler: (request) => auth.api.signOut({ headers: headersOf(request) }),
  });

  api.get('/jwks', {
    schema: {
      summary: 'The public keys of the JWTs',
      response: answers(z.object({ keys: z.array(z.unknown()) })),
    },
    handler: () => auth.api.getJwks(),
  });
}

function addPasswordReset(api: Api, { auth, attempts, mailer, logFault }: Backend): void {
  api.post('/request-password-reset', {
    schema: {
      summary: 'Mail a link for choosing a new password, if the address has an account',
      body: z.object({ email }),
      response: answers(statusSchema),
    },
    async handler({ body, ip }) {
      if (!mailer) {
        const message =
          'This server is not set up to send e-mail, so it cannot reset your password. Ask whoever runs it.';
        throw new Refusal(501, 'reset-unavailable', message);
      }
      await attempts.fromAddress(ip);
      // better-auth answers alike whether or not the mail went.
      await mailer.check().catch((error: unknown) => {
        logFault('The mail server cannot be used', error);
        throw new Refusal(
          503,
          'mail-failed',
          'The server cannot send e-mail now. Try again later.',
        );
      });
      await attempts.atResetMail(body.email);
      return { status: (await auth.api.requestPasswordReset({ body })).status };
    },
  });

  api.post('/reset-password', {
    schema: {
      summary: 'Set a password with the token from that link, and end every login',
      body: z.object({ token: z.string(), newPassword }),
      response: answers(statusSchema),
    },
    async handler({ body, ip }) {
      await attempts.fromAddress(ip);
      return auth.api.resetPassword({ body });
    },
  });
}

function addSignedInRoutes(api: Api, { auth, attempts, db }: Backend): void {
  // better-auth's own check would take a failing database for a login that has ended.
  async function loginOf(request: FastifyRequest) {
    const login = await auth.api.getSession({ headers: headersOf(request) });
    if (!login) throw signInNeeded();
    return { id: login.session.id, user: { id: login.user.id, email: login.user.email } };
  }

  api.get('/get-session', {
    schema: {
      summary: 'Whose login this is',
      security,
      response: answers(z.object({ user: userSchema })),
    },
    handler: async (request) => ({ user: (await loginOf(request)).user }),
  });

  api.get('/token', {
    onRequest: loginOf,
    schema: {
      summary: 'A JWT for the routes under /users',
      security,
      response: answers(z.object({ token: z.string() })),
    },
    handler: (request) => auth.api.getToken({ headers: headersOf(request) }),
  });

  api.post('/change-password', {
    onRequest: loginOf,
    schema: {
      summary: 'Change the password, and end the other logins',
      security,
      body: z.object({ currentPassword: password, newPassword }),
      response: answers(statusSchema),
    },
    async handler(request) {
      const [{ id, user }, headers] = [await loginOf(request), headersOf(request)];
      const change = () => auth.api.changePassword({ body: request.body, headers });
      await attempts.atPassword(request.ip, user.email, change);
      await cancelResetLinks(db, user.id);
      // better-auth's revokeOtherSessions stops at the first hundred.
      await db.deleteFrom('session').where('userId', '=', user.id).where('id', '!=', id).execute();
      return { status: true };
    },
  });

  api.post('/delete-user', {
    onRequest: loginOf,
    schema: {
      summary: 'Erase the account and all that it stores',
      security,
      body: z.object({ password }),
      response: answers(successSchema),
    },
    async handler(request) {
      const { user } = await loginOf(request);
      const erase = () => auth.api.deleteUser({ body: request.body, headers: headersOf(request) });
      return { success: (await attempts.atPassword(request.ip, user.email, erase)).success };
    },
  });
}

export function addAccountRoutes(api: Api, backend: Backend): void {
  addSigningIn(api, backend);
  addPasswordReset(api, backend);
  addSignedInRoutes(api, backend);
}
