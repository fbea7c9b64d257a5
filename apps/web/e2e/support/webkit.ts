import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { existsSync, readdirSync } from 'node:fs';

import { expect } from '@playwright/test';
import { Builder, By } from 'selenium-webdriver';

import { findFreePort } from '@alumni/db/cluster';

/** Where Debian's webkit2gtk-driver puts its browser, under a folder named for the processor. */
export const MINI_BROWSER = readdirSync('/usr/lib')
  .map((folder) => `/usr/lib/${folder}/webkit2gtk-4.1/MiniBrowser`)
  .find((program) => existsSync(program));

/** Safari's engine in a window the size of a phone, on a display of its own. */
export const openWebKit = async () => {
  const port = await findFreePort();
  const server = spawn('xvfb-run', ['--auto-servernum', 'WebKitWebDriver', `--port=${port}`], {
    env: { ...process.env, WEBKIT_DISABLE_COMPOSITING_MODE: '1' },
    stdio: 'ignore',
    // Its own process group, so that one signal reaches the display and the browser too.
    detached: true,
  });
  const stopServer = async () => {
    process.kill(-Number(server.pid));
    await once(server, 'close');
  };

  try {
    const url = `http://127.0.0.1:${port}`;
    await expect(() => fetch(`${url}/status`)).toPass({ timeout: 30_000 });
    const driver = await new Builder()
      .usingServer(url)
      .withCapabilities({
        browserName: 'MiniBrowser',
        timeouts: { implicit: 20_000 },
        'webkitgtk:browserOptions': { binary: MINI_BROWSER, args: ['--automation'] },
      })
      .build();
    await driver.manage().window().setRect({ width: 390, height: 760 });

    const find = (path) => driver.findElement(By.xpath(path));
    /** A page may still be loading its scripts, or redrawing, so a step is tried until it holds. */
    const until = (step) => expect(step).toPass({ timeout: 30_000 });
    return {
      driver,
      find,
      until,
      press: (name) =>
        until(() =>
          find(
            `(//button|//a|//*[@role="option"])[not(@disabled)][starts-with(normalize-space(), "${name}") or @aria-label="${name}"]`,
          ).click(),
        ),
      field: (label) =>
        find(
          `//*[@id=//label[starts-with(normalize-space(), "${label}")]/@for or @aria-label="${label}"][not(@disabled)]`,
        ),
      sees: (text) =>
        until(async () => expect(await find('//body').getAttribute('textContent')).toContain(text)),
      close: () => driver.quit().finally(stopServer),
    };
  } catch (error) {
    await stopServer();
    throw error;
  }
};
