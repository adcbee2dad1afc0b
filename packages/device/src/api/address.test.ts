import { expect, it } from 'vitest';

import { readAddress } from './address';

it.each([
  [' Herd.Example.com/ ', 'https://herd.example.com'],
  ['https://example.com/tally/', 'https://example.com/tally'],
  ['192.168.1.20:3000', 'http://192.168.1.20:3000'],
  ['HTTP://10.0.0.2', 'http://10.0.0.2'],
  ['http://172.31.0.1', 'http://172.31.0.1'],
  ['localhost:3000', 'http://localhost:3000'],
  ['http://[::1]:3000', 'http://[::1]:3000'],
  ['office.local', 'http://office.local'],
])('reads %s', (typed, address) => expect(readAddress(typed)).toBe(address));

it.each([
  'http://example.com',
  'http://172.32.0.1',
  'http://10.0.0.1.example.com',
  'http://localhost.example.com',
  'http://[2001:db8::1]',
])('sends no password in the clear to %s', (typed) => {
  expect(() => readAddress(typed)).toThrow('Use https://');
});

it.each(['192.168.1.20:99999', 'localhost:0'])('names the bad port in %s', (typed) => {
  expect(() => readAddress(typed)).toThrow('from 1 to 65535');
});

it.each([
  '',
  'ftp://example.com',
  'http://localhost@example.com',
  'my server',
  'http://010.0.0.1',
  '192.168.1.300:3000',
  '192.168.1.2.3',
  'farm.1',
  '[1:2]',
  'herd..example.com',
])('asks again for "%s"', (typed) => {
  expect(() => readAddress(typed)).toThrow('Enter the server address');
});
