// Loaded into the server under test and its workers: reports and refuses any outgoing connection.
const { writeSync } = require('node:fs');
const { Socket } = require('node:net');

Socket.prototype.connect = function refuse() {
  writeSync(2, 'Outgoing connection\n');
  return this.destroy(new Error('Outgoing connections are refused in this test'));
};
