// A page of the server's own, which needs nothing of the app's build.
import { allowInline } from './app-files';
import { type Api, named } from './call';

const STYLE = `
:root { color-scheme: light dark; font: 1.0625rem/1.5 system-ui, sans-serif; }
main { max-width: 34rem; margin: 2.5rem auto; padding: 0 1rem; overflow-wrap: anywhere; }
h1 { line-height: 1.15; }
button, .button { min-height: 48px; margin: 0 0.5rem 0.5rem 0; padding: 0 1.25rem; border: 0;
  border-radius: 4px; font: inherit; font-weight: 600; color: Canvas; background: CanvasText; }
.button { display: inline-flex; align-items: center; text-decoration: none; }
button:active, button:disabled, .button:active { opacity: 0.7; }
.danger { color: #fff; background: #b3261e; }
[role='status'] { font-weight: 600; }`;

interface Page {
  title: string;
  body: string;
  script: string;
}

export function ownPage(api: Api, path: string, { title, body, script }: Page): void {
  const html = `<!doctype html>
<html lang="en">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>${title}</title>
<link rel="icon" href="data:,">
<style>${STYLE}</style>
<main>
  <h1>${title}</h1>${body}
</main>
<script type="module">${script}</script>
</html>`;
  const policy = `default-src 'none'; connect-src 'self'; img-src data:; frame-ancestors 'none'; script-src ${allowInline(script)}; style-src ${allowInline(STYLE)}`;
  api.get(path, named, (c) => c.html(html, 200, { 'content-security-policy': policy }));
}
