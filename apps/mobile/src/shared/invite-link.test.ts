import { inviteLink, nativeInviteLink, readInviteLink } from './invite-link';

const reply = { code: '7KQ2-M9XD-4TRB', email: 'joe+cows@example.com', expiresAt: 0 };
const farmName = 'Açude #2 & Sons';
const invitation = { code: reply.code, email: reply.email, farmName };
const SETUP = 'http://192.168.1.20:3000/setup';

it.each([
  ['http://127.0.0.1:3000', undefined, undefined],
  ['http://localhost:3000', 'http://192.168.1.20:3000/', 'http://192.168.1.20:3000/'],
  ['http://localhost:3000', SETUP, SETUP],
  ['https://tallybook.local:3001', SETUP, SETUP],
  ['http://192.168.1.20:8080', 'http://172.17.0.2:3000/', 'http://192.168.1.20:8080/'],
  ['https://herd.example.com', SETUP, 'https://herd.example.com/'],
])('from %s, with the server offering %s, leads to %s', (address, entryUrl, page) => {
  expect(inviteLink({ ...reply, entryUrl }, farmName, address)?.split('#')[0]).toBe(page);
});

it('reads its own links back, from within a message too', () => {
  const link = inviteLink({ ...reply, entryUrl: SETUP }, farmName, 'http://localhost:3000');
  const expected = { ...invitation, address: 'http://192.168.1.20:3000' };
  expect(readInviteLink(`Join us:\n${link}\nIt works once.`)).toEqual(expected);
  expect(readInviteLink(nativeInviteLink(expected))).toEqual(expected);
});

it('lets no web link name another server', () => {
  const link = 'https://herd.example.com/?a=1#invite=A&email=a%40b.c&server=https://other.example';
  expect(readInviteLink(link)?.address).toBe('https://herd.example.com');
});

it.each([
  '7KQ2-M9XD-4TRB',
  'https://herd.example.com/#invite=A',
  'tallybook://join#invite=A&email=a',
])('finds no invite in %s', (text) => expect(readInviteLink(text)).toBeUndefined());
