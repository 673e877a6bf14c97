const STYLE = `
  :root { color-scheme: light dark;
    --ink: #111111; --page: #ffffff; --soft: #525252; --line: #e5e7eb; --danger: #b42318; }
  @media (prefers-color-scheme: dark) {
    :root { --ink: #f5f5f5; --page: #111111; --soft: #b0b0b5; --line: #2e2e31; --danger: #ff9c92; }
  }
  * { box-sizing: border-box; }
  body { margin: 0; min-height: 100vh; display: grid; place-items: center; padding: 16px;
    background: var(--page); color: var(--ink); font: 0.9375rem/1.5 Inter, system-ui, sans-serif; }
  main { width: 100%; max-width: 400px; padding: 24px; border: 1px solid var(--line); border-radius: 16px;
    text-align: center; overflow-wrap: anywhere; }
  main.prose { max-width: 600px; text-align: start; }
  h1 { margin: 8px 0; font-size: 1.25rem; font-weight: 800; line-height: 1.3; }
  h2 { margin: 24px 0 8px; font-size: 1rem; font-weight: 800; }
  p, ul { margin: 0 0 16px; color: var(--soft); }
  ul { padding-left: 20px; }
  li + li { margin-top: 8px; }
  a, b { color: var(--ink); }
  .product { margin: 0; font-size: 0.8125rem; font-weight: 700; }
  [role='alert'] { color: var(--danger); }
  main > a, button { display: grid; place-items: center; width: 100%; min-height: 48px; margin-top: 8px;
    padding: 8px 16px; border: 1px solid var(--ink); border-radius: 12px; background: none; font: inherit;
    font-weight: 700; text-decoration: none; cursor: pointer; }
  .first { background: var(--ink); color: var(--page); }
  a:active, button:active { opacity: 0.7; }
  label { display: grid; gap: 6px; margin-bottom: 16px; font-size: 0.8125rem; font-weight: 700; }
  label > input { width: 100%; min-height: 48px; padding: 0 12px; border: 1px solid var(--soft);
    border-radius: 12px; background: none; color: var(--ink); font: 1rem Inter, system-ui, sans-serif; }
  label.agree { display: flex; align-items: center; gap: 12px; min-height: 44px; }
  label.agree > input { flex: none; width: 24px; min-height: 24px; margin: 0; accent-color: var(--ink); }
`;

/** A page that the server draws itself. Every part is HTML, so text from a member must come escaped. */
export const frame = ({ title, heading = title, body, prose = false }) => `<!doctype html>
<html lang="en-GB">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="robots" content="noindex">
<link rel="icon" href="data:,">
<title>${title} · Challenge Tracker</title>
<style>${STYLE}</style>
</head>
<body><main${prose ? ' class="prose"' : ''}><p class="product">Challenge Tracker</p><h1>${heading}</h1>${body}</main></body>
</html>`;

export const asPage = (reply) => reply.type('text/html; charset=utf-8').header('cache-control', 'no-store');
