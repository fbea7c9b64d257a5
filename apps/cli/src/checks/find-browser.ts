import { existsSync } from 'node:fs';
import path from 'node:path';

/** The shell has no windows to draw, so the journeys cost a fifth less in it. */
const PROGRAMS = [
  'chromium-headless-shell',
  'chromium',
  'chromium-browser',
  'google-chrome',
  'google-chrome-stable',
];
const MAC_APPS = ['Google Chrome', 'Chromium'];

/** The browser for the journeys: the one CHROME_PATH names, or else the first on this machine. */
export const findBrowser = ({ CHROME_PATH, PATH = '' } = process.env) => {
  const installed = [
    ...PATH.split(path.delimiter).flatMap((bin) => PROGRAMS.map((name) => path.join(bin, name))),
    ...MAC_APPS.map((name) => `/Applications/${name}.app/Contents/MacOS/${name}`),
  ];
  return (CHROME_PATH ? [CHROME_PATH] : installed).find((file) => existsSync(file));
};

/** Keeps the browser from calling home. */
export const BROWSER_ARGUMENTS = [
  '--disable-gpu',
  '--disable-quic',
  '--no-first-run',
  '--disable-background-networking',
  '--disable-component-update',
  '--disable-sync',
];
