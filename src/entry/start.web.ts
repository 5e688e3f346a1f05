// On the web each screen is a chunk of its own, so that the first one waits for little. But React
// holds back a screen whose code it had to wait for by 300 ms, however soon the code arrives. So
// every chunk is loaded before React asks for it: the first screen's before the app starts, the
// rest after.
/* eslint-disable @typescript-eslint/no-require-imports -- import() would cost a request. */
import '@expo/metro-runtime';
import 'expo';

import { loadAsync as loadFonts } from 'expo-font';

import { beginConnecting } from '@/features/shell/connection';
import { fontFiles } from '@/ui/theme/typography';

const routes = require.context('../app', true, /\.tsx$/, 'lazy');
/** The usual start is part of the main bundle. As chunks it would take dozens of requests. */
const bundledRoutes = require.context('../app', true, /(_layout|\(recipes\)\/index)\.tsx$/);

/** Lets the first screen fill with its data before anything else is done. */
const SETTLE_MS = 300;

/** Whether a route's file, such as "./(recipes)/recipe/[id].tsx", is for the page's address. */
function isOpened(key: string): boolean {
  const route = key.replace(/^\.|\/\(\w+\)|(\/index)?\.tsx$/g, '').split('/');
  const address = location.pathname.split('/');
  return route.every((part, at) => (part.startsWith('[') ? address[at] : part === address[at]));
}

const isTab = (key: string): boolean => /^\.\/[^/]+\/index\.tsx$/.test(key);

/** A chunk that fails here is asked for again by its screen, which can explain the failure. */
function load(keys: string[]): Promise<unknown> {
  return Promise.allSettled(keys.map((key) => routes<Promise<unknown>>(key)));
}

/** Gives a turn on this thread to a tap, or to the next step in starting the database's worker. */
function giveWay(): Promise<unknown> {
  return new Promise((resolve) => setTimeout(resolve));
}

function firstScreenDrawn(): Promise<void> {
  return new Promise((resolve) => {
    new MutationObserver((_, observer) => {
      if (!document.getElementById('root')?.textContent) return;
      observer.disconnect();
      setTimeout(resolve, SETTLE_MS);
    }).observe(document.body, { childList: true, subtree: true });
  });
}

async function warmUp(): Promise<void> {
  const { WARM_UPS } = await import('./warmUp');
  // Twice, since a pattern becomes machine code only at its second use.
  for (const work of [...WARM_UPS, ...WARM_UPS]) await giveWay().then<unknown>(work);
}

async function start(): Promise<void> {
  beginConnecting();
  await giveWay();
  // The shell asks for them too, and goes on without any that fail.
  loadFonts(fontFiles).catch(() => {});
  await giveWay();
  require('react-native');
  await giveWay();
  const opened = load(routes.keys().filter(isOpened));
  bundledRoutes.keys().forEach(bundledRoutes);
  await Promise.all([opened, giveWay()]);
  require('expo-router/entry');
  await firstScreenDrawn();
  // One at a time, so that a tap never waits behind all of them.
  for (const key of [...routes.keys().filter(isTab), ...routes.keys()]) await load([key]);
  await warmUp().catch(console.warn);
}

void start();
