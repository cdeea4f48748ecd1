import { html } from 'hono/html';
import type { Form } from './pages/forms.ts';
import type { Html } from './pages/html.ts';
import type { Page } from './pages/page.ts';
import { field, notice } from './pages/parts.ts';

export function signInPage(form: Form): Page {
  return formPage(form, {
    title: 'Sign in',
    intro: 'For operators of Pots. We e-mail you a code next.',
    fields: [emailField(form), passwordField(form, 'current-password')],
    action: 'Continue',
  });
}

export function joinPage(form: Form): Page {
  return formPage(form, {
    title: 'Become an operator',
    intro: 'Your decisions carry your name. Choose a password of at least 10 characters.',
    fields: [
      field({ ...form.of('name'), label: 'Name', autocomplete: 'name' }),
      emailField(form),
      passwordField(form, 'new-password'),
    ],
    action: 'Continue',
  });
}

export function newPasswordPage(form: Form, email: string): Page {
  return formPage(form, {
    title: 'Choose a new password',
    intro: `It needs at least 10 characters. We then e-mail a code to ${email}.`,
    fields: [passwordField(form, 'new-password')],
    action: 'Continue',
  });
}

export function codePage(form: Form): Page {
  return formPage(form, {
    title: 'Check your e-mail',
    intro: html`We sent you six digits. No code, or too late?
      <a href="/admin/sign-in">Start again</a>.`,
    fields: [field({ ...form.of('code'), label: 'Code', autocomplete: 'one-time-code' })],
    action: 'Sign in',
  });
}

function emailField(form: Form): Html {
  return field({
    ...form.of('email'),
    label: 'E-mail address',
    type: 'email',
    autocomplete: 'username',
  });
}

function passwordField(form: Form, autocomplete: 'current-password' | 'new-password'): Html {
  return field({ ...form.of('password'), label: 'Password', type: 'password', autocomplete });
}

function formPage(
  form: Form,
  {
    title,
    intro,
    fields,
    action,
  }: { title: string; intro: Html | string; fields: Html[]; action: string },
): Page {
  return {
    title,
    body: html`<form class="card narrow stack" method="post">
      <h1>${title}</h1>
      <p class="muted">${intro}</p>
      ${notice('warning', form.refusal)} ${form.hidden} ${fields}
      <button>${action}</button>
    </form>`,
  };
}
