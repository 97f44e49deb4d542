import { currentLocale, t } from '@poker/words';
/** Its text is ours, and may hold HTML. */
export interface Page {
  title: string;
  introduction: string;
  sections: Record<string, string[]>;
}

// not-words: CSS
const STYLE = `
  :root { color-scheme: light dark; --ground: #F3F5F0; --text: #10201A; --link: #7D5700 }
  @media (prefers-color-scheme: dark) { :root { --ground: #0B1512; --text: #F2F6F3; --link: #E9BC5B } }
  body { max-width: 40rem; margin: 0 auto; padding: 8px 20px 48px; font: 1rem/1.5 system-ui, sans-serif;
    background: var(--ground); color: var(--text); overflow-wrap: break-word }
  h1 { margin: 8px 0; letter-spacing: -0.02em }
  h2 { margin: 28px 0 8px; font-size: 1.1rem }
  ul { margin: 0; padding-left: 20px }
  li { margin: 6px 0 }
  a { color: var(--link) }
  nav { display: flex; flex-wrap: wrap; column-gap: 20px }
  nav a { padding: 10px 0 }`;

/** With no script, so that a store's reviewer or crawler can read it. */
export function toHtml({ title, introduction, sections }: Page): string {
  const content = Object.entries(sections).map(
    ([heading, points]) => `<h2>${heading}</h2><ul>${points.map((point) => `<li>${point}</li>`).join('')}</ul>`,
  );
  const query = `?language=${currentLocale()}`;
  // not-words: the page's markup
  return `<!doctype html>
<html lang="${currentLocale()}">
<meta name="viewport" content="width=device-width, initial-scale=1">
<link rel="icon" href="/icon.svg">
<title>${title} · Poker Companion</title>
<style>${STYLE}</style>
<nav><a href="/privacy${query}">${t('Privacy')}</a><a href="/terms${query}">${t('Terms')}</a><a href="/contact${query}">${t('Contact')}</a></nav>
<main><h1>${title}</h1><p>${introduction}</p>
${content.join('\n')}</main>
</html>`;
}
