import type { Texts } from './texts/en';

/**
 * A language's one HTML page, made at build time. It says nothing of any document, since chat apps quote it in their
 * previews. What is inside `#viewer` shows while the script loads, and stays if the script cannot run.
 * The script is named before the styles, so that over HTTP/1.1 the larger file gets the connection that is open.
 */
export const shellHtml = (
  texts: Texts,
  { script, styles, mark }: Record<'script' | 'styles' | 'mark', string>,
) =>
  `<!doctype html>
<html lang="${texts.language}">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover">
<meta name="color-scheme" content="light dark">
<meta name="referrer" content="no-referrer">
<meta name="robots" content="noindex, nofollow">
<meta name="format-detection" content="telephone=no">
<meta name="description" content="${texts.shell.description}">
<meta property="og:title" content="${texts.shell.title}">
<meta property="og:description" content="${texts.shell.description}">
<title>${texts.shell.title}</title>
<link rel="icon" href="data:image/svg+xml,${encodeURIComponent(mark)}">
<script defer src="${script}"></script>
<link rel="stylesheet" href="${styles}">
</head>
<body>
<svg class="unseen" aria-hidden="true"><defs>${mark}</defs></svg>
<div id="viewer"><main class="loading"><span class="spinner"></span><h1>${texts.shell.loading}</h1><p>${texts.shell.stuck}</p></main></div>
<p class="printed">${texts.shell.printed}</p>
</body>
</html>
`;
