import { globSync, readFileSync } from 'node:fs';
import { writeFile } from './disk.ts';

/** Puts a stored library from e2e/fixtures in the browser. */
export async function storeFixture(page, name) {
  const folder = `e2e/fixtures/${name}`;
  for (const path of globSync('DATA/**/*.*', { cwd: folder })) {
    await writeFile(page, `/${path}`, readFileSync(`${folder}/${path}`));
  }
  const settings = readFileSync(`${folder}/settings.json`, 'utf8');
  await page.evaluate((text) => localStorage.setItem('CapacitorStorage.settings', text), settings);
}

export async function startOnFixture(page, name) {
  await storeFixture(page, name);
  await page.reload();
}
