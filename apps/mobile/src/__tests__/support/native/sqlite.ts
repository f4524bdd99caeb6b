import { fakeSqlite } from '@phrase/stand-ins/native/sqlite';
import { createRequire } from 'node:module';
import { installFake } from '../phone';

// Node keeps the library's JavaScript from one launch to the next, so a kill has to end the
// connections that it remembers.
const { SQLitePlugin } = createRequire(import.meta.url)(
  'react-native-sqlite-storage/lib/sqlite.core.js'
);
const connections = [];
const { open } = SQLitePlugin.prototype;
SQLitePlugin.prototype.open = function (...args) {
  connections.push(this);
  open.apply(this, args);
};

function forgetConnections() {
  for (const connection of connections.splice(0)) {
    delete connection.openDBs[connection.dbname];
    // The library frees its lock only if something is queued.
    connection.addTransaction({ abortFromQ() {} });
    connection.abortAllPendingTransactions();
    connection.addTransaction = () => {};
  }
}

export const sqlite = installFake('SQLite', host => {
  const fake = fakeSqlite(host);
  return {
    ...fake,
    onKill() {
      fake.onKill();
      forgetConnections();
    },
  };
});
