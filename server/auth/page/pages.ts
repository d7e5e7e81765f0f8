import type { Context } from 'hono';
import { html } from 'hono/html';
import type { ContentfulStatusCode } from 'hono/utils/http-status';

import type { Credentials, Entrance } from '../accounts';
import { newRecoveryCode } from '../credentials';
import { sendPage, wordsFor } from './frame';
import type { Problem } from './words';

const ENTRANCES: Entrance[] = ['signIn', 'signUp', 'recover'];

const OTHER_WAYS: Record<Entrance, Entrance[]> = {
  signIn: ['signUp', 'recover'],
  signUp: ['signIn'],
  recover: ['signIn'],
};

/** Null for a problem that is no one field's. */
const FIELD_OF: Record<Problem, keyof Credentials | null> = {
  badUsername: 'username',
  usernameTaken: 'username',
  badPassword: 'password',
  wrongPassword: 'password',
  wrongRecoveryCode: 'recoveryCode',
  tooManyAttempts: null,
  tooManySignUps: null,
  busy: null,
};

export const entranceOf = (c: Context) =>
  ENTRANCES.find((entrance) => entrance === c.req.query('form')) ?? 'signIn';

function addressOfForm(c: Context, entrance: Entrance): string {
  const query = new URL(c.req.url).searchParams;
  query.set('form', entrance);
  return `?${query}`;
}

/** What was typed is kept, but for the password. */
export function formPage(
  c: Context,
  typed?: Credentials,
  problems: Problem[] = [],
  status: ContentfulStatusCode = 200,
) {
  const words = wordsFor(c);
  const entrance = entranceOf(c);
  const messageAt = (name: keyof Credentials | null) => {
    const problem = problems.find((each) => FIELD_OF[each] === name);
    return problem && words.problems[problem];
  };

  function field(name: keyof Credentials, label: string, autocomplete: string, hint?: string) {
    const message = messageAt(name);
    const secret = name === 'password';
    return html`<div class="field">
      <label for="${name}">${label}</label>
      <input
        id="${name}"
        name="${name}"
        type="${secret ? 'password' : 'text'}"
        value="${secret ? '' : typed?.[name]}"
        autocomplete="${autocomplete}"
        autocapitalize="${name === 'recoveryCode' ? 'characters' : 'none'}"
        autocorrect="off"
        spellcheck="false"
        aria-describedby="${name}-note"
        aria-invalid="${String(Boolean(message))}"
        required
        ${message && 'autofocus'}
      />
      <p class="note" id="${name}-note" ${message && html`role="alert"`}>${message ?? hint}</p>
    </div>`;
  }

  const username = (hint?: string) => field('username', words.username, 'username', hint);
  const newPassword = (label: string) =>
    field('password', label, 'new-password', words.passwordHint);
  const offer = html`<input type="hidden" name="offeredCode" value="${newRecoveryCode()}" />`;
  const fields = {
    signIn: [username(), field('password', words.password, 'current-password')],
    signUp: [username(words.usernameHint), newPassword(words.password), offer],
    recover: [
      username(),
      field('recoveryCode', words.recoveryCode, 'off', words.recoveryCodeHint),
      newPassword(words.newPassword),
      offer,
    ],
  }[entrance];
  const limit = messageAt(null);
  const links = OTHER_WAYS[entrance].map(
    (other) => html`<a href="${addressOfForm(c, other)}">${words[other].link}</a>`,
  );

  const content = html`<form method="post">
      ${fields} ${limit && html`<p class="note" role="alert">${limit}</p>`}
      <button class="primary">${words[entrance].action}</button>
    </form>
    <nav>${links}</nav>`;
  return sendPage(c, words[entrance], content, status);
}

export function recoveryCodePage(c: Context, username: string, code: string, backToApp: string) {
  const { keep, ...words } = wordsFor(c);
  const content = html`<dl>
      <dt>${words.username}</dt>
      <dd translate="no">${username}</dd>
      <dt>${words.recoveryCode}</dt>
      <dd><code translate="no">${code}</code></dd>
    </dl>
    <p>${keep.body}</p>
    <a class="primary" href="${backToApp}">${keep.action}</a>`;
  return sendPage(c, keep, content, 200);
}

export const noticePage = (
  c: Context,
  notice: 'badLink' | 'serverFault',
  status: ContentfulStatusCode,
) => sendPage(c, wordsFor(c)[notice], null, status);
