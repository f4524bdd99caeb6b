export { hashPassword, verifyPassword } from './accounts/passwords';
export { SQLITE_FILE } from './db/open';
export { readSettings, type Settings } from './settings/settings';
export { startServer, type RunningServer, type StartOptions } from './start';
