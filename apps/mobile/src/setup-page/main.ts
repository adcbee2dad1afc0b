// The script of public/setup.html. It is apart from the app, which a phone can't keep until then.
import type { LanSetup } from '@tallybook/core';

import { answersAt, askServer, keepsApp } from './checks';

type Stage = 'untrusted' | 'no-name' | 'checking' | 'ready' | 'failed' | 'unreachable' | 'no-https';

const HTTP_PORT_KEY = 'tallybook.setup.httpPort';
const POLL_INTERVAL = 2000;

let stage: Stage | undefined;
let device = guessDevice();

function guessDevice(): string {
  if (navigator.userAgent.includes('Android')) return 'android';
  // An iPad calls itself a Mac.
  const isIpad = navigator.userAgent.includes('Mac') && navigator.maxTouchPoints > 1;
  return isIpad || navigator.userAgent.includes('iPhone') ? 'iphone' : 'computer';
}

function element<Kind extends HTMLElement = HTMLAnchorElement>(id: string): Kind {
  return document.getElementById(id) as Kind;
}

function show(next: Stage | undefined): void {
  stage = next;
  const allows = (list: string | undefined, value = ''): boolean =>
    list?.split(' ').includes(value) ?? true;
  for (const part of document.querySelectorAll<HTMLElement>('[data-stage], [data-device]')) {
    part.hidden = !allows(part.dataset.stage, stage) || !allows(part.dataset.device, device);
  }
}

/** An invite travels in the fragment, which goes with every link and to no server. */
function withInvite(url: string): string {
  return url + location.hash;
}

/** The native app uses plain HTTP, as Android keeps an app from trusting a user's certificates. */
async function offerNativeApp(server: LanSetup): Promise<void> {
  const offer = (origin: string): void => {
    element('native-address').textContent = origin;
    element('native').href =
      `${withInvite('tallybook://join')}&server=${encodeURIComponent(origin)}`;
    element('native').hidden = !location.hash;
  };
  offer(`http://${server.address}:${server.httpPort}`);
  const byName = `http://${server.name}:${server.httpPort}`;
  if (await answersAt(byName, server)) offer(byName);
}

async function waitForTrust(server: LanSetup): Promise<void> {
  for (const part of document.querySelectorAll<HTMLElement>('[data-fill]')) {
    part.textContent = String(server[part.dataset.fill as keyof LanSetup]);
  }
  const byName = `https://${server.name}:${server.httpsPort}`;
  const byAddress = `https://${server.address}:${server.httpsPort}`;
  element<HTMLImageElement>('qr').src = '/setup/qr.svg';
  element('by-address').href = withInvite(`${byAddress}/setup`);
  void offerNativeApp(server);
  show('untrusted');

  for (;;) {
    // The address first: the name is blamed only if it fails once trust is known.
    const isTrusted = await answersAt(byAddress, server);
    if (await answersAt(byName, server)) return location.replace(withInvite(`${byName}/setup`));
    if (isTrusted) show('no-name');
    await new Promise((resolve) => setTimeout(resolve, POLL_INTERVAL));
  }
}

/** The way back to plain HTTP is remembered for the day that HTTPS is no longer trusted. */
function offerStartOver(server: LanSetup | 'none' | 'unreachable'): void {
  if (typeof server === 'object') localStorage.setItem(HTTP_PORT_KEY, String(server.httpPort));
  const port = localStorage.getItem(HTTP_PORT_KEY);
  if (port) element('start-over').href = withInvite(`http://${location.hostname}:${port}/setup`);
  else element('start-over').remove();
}

async function start(): Promise<void> {
  const server = await askServer(location.origin);
  if (typeof server === 'object' && location.protocol === 'http:') return waitForTrust(server);
  if (server === 'unreachable') show('unreachable');
  else if (!isSecureContext) show('no-https');
  else {
    show('checking');
    show((await keepsApp()) ? 'ready' : 'failed');
  }
  offerStartOver(server);
}

for (const choice of document.querySelectorAll<HTMLInputElement>('[name=device]')) {
  choice.checked = choice.value === device;
  choice.addEventListener('change', () => {
    device = choice.value;
    show(stage);
  });
}
element('open').href = withInvite('/');
element('retry').addEventListener('click', () => location.reload());
// Scanning an invite with this page open changes only the fragment.
addEventListener('hashchange', () => location.reload());
void start();
