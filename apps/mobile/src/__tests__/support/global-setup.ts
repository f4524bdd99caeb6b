import { startBackend } from '@phrase/stand-ins/backend';

export default async function setup(project) {
  const backend = await startBackend();
  project.provide('serverUrl', backend.url);
  return backend.stop;
}
