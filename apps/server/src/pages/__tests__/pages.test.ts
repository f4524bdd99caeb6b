import { createHash } from 'node:crypto';
import { describe, expect, it } from 'vitest';
import { EMAIL, PASSWORD, tally } from '../../__tests__/support/client';
import { testServer } from '../../__tests__/support/server';

function submit(api, fields?) {
  const body = new URLSearchParams({
    email: EMAIL,
    password: PASSWORD,
    confirmation: 'DELETE',
    ...fields,
  });
  return api.call('POST', '/delete-account', { body });
}

const alertOf = ({ body }) => /role="alert">([^<]*)/.exec(body)?.[1];

describe('the pages', () => {
  it.each(['/privacy', '/delete-account'])(
    '%s needs no script, and its policy allows its style',
    async path => {
      const { body, headers } = await (await testServer()).call('GET', path);
      const style = createHash('sha256')
        .update(/<style>([^<]*)/.exec(body)[1])
        .digest('base64');
      expect(headers.get('content-security-policy')).toContain(
        `default-src 'none'; style-src 'sha256-${style}'`
      );
      expect(body).not.toContain('<script');
    }
  );

  it('promise erasure on SQLite only', async () => {
    const api = await testServer();
    const { body } = await api.call('GET', '/privacy');
    expect(body.includes('overwritten')).toBe(api.storage.kind === 'sqlite');
    expect(body.includes('PostgreSQL')).toBe(api.storage.kind === 'postgres');
  });
});

describe('deleting on the web page', () => {
  it('takes the fields as people type them, and every token of the account then fails', async () => {
    const api = await testServer();
    const phone = await api.join();
    const { body } = await submit(api, {
      email: ' Learner@Example.com',
      confirmation: 'ＤＥＬＥＴＥ ',
    });
    expect(body).toContain('<h1>Your account is deleted</h1>');
    expect((await api.account(phone)).outcome).toBe('account_deleted');
    expect((await api.refresh(phone)).outcome).toBe('account_deleted');
  });

  it.each([
    [{ email: 'learner' }, 'Enter an address like'],
    [{ password: 'mistyped' }, 'the password is wrong'],
    [{ confirmation: 'yes' }, 'Type DELETE'],
  ])('with %j deletes nothing and marks that field', async (fields, message) => {
    const api = await testServer();
    const phone = await api.join();
    const page = await submit(api, fields);
    expect(alertOf(page)).toContain(message);
    expect(/id="(\w+)"[^>]*aria-invalid="true"/.exec(page.body)[1]).toBe(Object.keys(fields)[0]);
    expect(page.body).toContain(`value="${fields.email ?? EMAIL}"`);
    expect(page.body).not.toContain(fields.password ?? PASSWORD);
    expect((await api.account(phone)).outcome).toBe(200);
  });

  it('shows typed markup as text', async () => {
    const { body } = await submit(await testServer(), { email: '"><b>&' });
    expect(body).toContain('value="&quot;&gt;&lt;b&gt;&amp;"');
  });

  it('says how long to wait after too many attempts', async () => {
    const api = await testServer();
    await tally(5, () => submit(api));
    expect(alertOf(await submit(api))).toBe('Too many attempts. Try again in 1 minute.');
  });
});
