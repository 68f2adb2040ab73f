// The interfaces are made up, and nothing listens or connects.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import QRCode from 'qrcode';
import { phoneAddresses, phoneAdvice } from './phoneAddresses.js';

const v4 = (address, internal = false) => ({ family: 'IPv4', address, internal });
const laptop = () => ({
  lo: [v4('127.0.0.1', true)],
  docker0: [v4('172.17.0.1')],
  'vEthernet (WSL)': [v4('192.168.80.1')],
  tun0: [v4('10.8.0.2')],
  eth0: [v4('169.254.7.7')],
  wlan0: [{ family: 'IPv6', address: 'fe80::1', internal: false }, v4('192.168.1.20')],
});
const OPEN = { host: '0.0.0.0', port: 3000 };

test('phones are sent to the home network’s address, with its QR code', async () => {
  const advice = await phoneAdvice(OPEN, laptop);
  assert.deepEqual(advice.match(/http:\S+/g), ['http://192.168.1.20:3000', 'http://10.8.0.2:3000']);
  assert.ok(advice.includes(await QRCode.toString('http://192.168.1.20:3000', { type: 'utf8' })));
});

test('a named host is the only address', () => {
  assert.deepEqual(phoneAddresses({ host: '10.8.0.2', port: 80 }, laptop), ['http://10.8.0.2:80']);
  assert.deepEqual(phoneAddresses({ host: 'fd00::5', port: 3000 }, laptop), ['http://[fd00::5]:3000']);
});

test('no address is offered where phones could not use it', async () => {
  assert.match(await phoneAdvice({ ...OPEN, host: '127.0.0.1' }, laptop), /^Only this computer.*HOST=0\.0\.0\.0/);
  assert.match(await phoneAdvice({ ...OPEN, trustedProxies: ['10.0.0.1'] }, laptop), /proxy’s address\.$/);
  assert.match(await phoneAdvice(OPEN, () => ({ lo: laptop().lo })), /on no network/);
});
