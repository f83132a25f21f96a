import { readFileSync } from 'node:fs';

/**
 * Serves the app's scripts that match as `change` gives them back. They are read from the build,
 * because a fetch that is still under way when a test ends would fail it.
 */
export function changeScripts(page, pattern, change) {
  return page.route(pattern, async (route) => {
    const { pathname } = new URL(route.request().url());
    const body = await change(readFileSync(`www${pathname}`, 'utf8'));
    await route.fulfill({ contentType: 'text/javascript', body });
  });
}
