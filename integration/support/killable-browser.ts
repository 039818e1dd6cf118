import { App } from '../../e2e/support/app';
import { release } from './fixtures';

/** Starts a browser of its own on a profile that outlasts it. The options are those of the running test. */
export async function startBrowser(chromium, profileFolder) {
  const context = await chromium.launchPersistentContext(profileFolder);
  const session = await context.browser().newBrowserCDPSession();
  const { processInfo } = await session.send('SystemInfo.getProcessInfo');
  const { id } = processInfo.find(({ type }) => type === 'browser');
  return {
    app: new App(context.pages()[0], release()),
    quit: () => context.close(),
    /** Closing a page would let its writes finish. */
    async kill() {
      const closed = context.waitForEvent('close');
      process.kill(id, 'SIGKILL');
      await closed;
    },
  };
}
