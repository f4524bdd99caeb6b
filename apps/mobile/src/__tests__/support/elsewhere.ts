// The same account, used from another phone.
import { expect } from 'vitest';
import { serverUrl } from './server';

function call(method, path, body, token = '') {
  const headers = { 'content-type': 'application/json', authorization: `Bearer ${token}` };
  return fetch(serverUrl + path, { method, headers, body: body && JSON.stringify(body) });
}

async function asLearner({ email, password }, method, path, body) {
  const { token } = await (await call('POST', '/auth/signin', { email, password })).json();
  expect((await call(method, path, body, token)).status).toBe(204);
}

export const canSignIn = async ({ email, password }) =>
  (await call('POST', '/auth/signin', { email, password })).ok;

export const tokenWorks = async token => (await call('GET', '/account', undefined, token)).ok;

export const signUpElsewhere = async learner =>
  (await call('POST', '/auth/signup', learner)).json();

export const deleteElsewhere = learner => asLearner(learner, 'DELETE', '/account');

export const changePasswordElsewhere = (learner, newPassword) =>
  asLearner(learner, 'POST', '/account/password', { password: learner.password, newPassword });
