import { launchChromium } from '../chromium.mjs';
import { inProject } from '../project.mjs';

/**
 * Lends a browser page whose every request to http://localhost is answered from the repository,
 * so that no server is needed.
 *
 * @param {import('playwright-core').BrowserContextOptions} options
 * @param {(page: import('playwright-core').Page) => Promise<void>} work
 */
export async function withProjectPage(options, work) {
  const browser = await launchChromium();
  try {
    const page = await browser.newPage(options);
    page.on('pageerror', (error) => console.error(error));
    await page.route('**/*', (route) =>
      route.fulfill({ path: inProject(new URL(route.request().url()).pathname) }),
    );
    await work(page);
  } finally {
    await browser.close();
  }
}
