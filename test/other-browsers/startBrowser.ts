import { spawn } from 'node:child_process';
import { Builder } from 'selenium-webdriver';
import { waitForServer } from 'selenium-webdriver/http/util';
import { findFreePort } from 'selenium-webdriver/net/portprober';

const DRIVER_START_MS = 60_000;

const browsers = {
  Firefox: {
    command: port => ['geckodriver', `--port=${port}`, '--websocket-port=0'],
    capabilities: { browserName: 'firefox', 'moz:firefoxOptions': { args: ['-headless'] } },
  },
  WebKit: {
    // It has no headless mode.
    command: port => ['xvfb-run', '--auto-servernum', 'dbus-run-session', 'WebKitWebDriver', `--port=${port}`],
    capabilities: { browserName: 'MiniBrowser' },
  },
};

export const BROWSER_NAMES = Object.keys(browsers);

/** Starts the system's browser through its WebDriver server, with `home` for whatever it writes. */
export async function startBrowser(name, home) {
  const port = await findFreePort('127.0.0.1');
  const [program, ...options] = browsers[name].command(port);
  const server = spawn(program, options, { stdio: 'ignore', detached: true, env: { ...process.env, HOME: home } });
  const stopServer = () => process.kill(-server.pid);
  try {
    const url = `http://127.0.0.1:${port}`;
    await waitForServer(url, DRIVER_START_MS);
    const driver = await new Builder().usingServer(url).withCapabilities(browsers[name].capabilities).build();
    return { driver, stop: () => driver.quit().finally(stopServer) };
  } catch (error) {
    stopServer();
    throw error;
  }
}
