import { escapeHtml } from '../core/mail.js';
import { addCompression } from './compression.js';

/** What a chat app shows for a pasted link. The reader's browser also fetches the picture early. */
function headOf({ title, pictureUrl }, publicUrl) {
  return [
    `<title>${escapeHtml(title)} · Panelkin</title>`,
    '<meta property="og:type" content="article">',
    '<meta property="og:site_name" content="Panelkin">',
    `<meta property="og:title" content="${escapeHtml(title)}">`,
    `<meta property="og:image" content="${escapeHtml(publicUrl + pictureUrl)}">`,
    '<meta name="twitter:card" content="summary_large_image">',
    `<link rel="preload" as="image" href="${escapeHtml(pictureUrl)}">`,
  ].join('\n    ');
}

/** Serves the reader's page, which `readHtml(request)` gives, with its story's preview in it. */
export async function storyPage(app, { readHtml }) {
  await addCompression(app);
  app.get('/webtoon_content', async (request, reply) => {
    const html = await readHtml(request);
    const preview = app.modules.stories.previewOf(String(request.query.id));
    // Not stored, so that nothing of a story shows once it is private.
    reply.type('text/html; charset=utf-8').header('cache-control', 'no-store');
    if (!preview)
      return html;
    // A function, because a replacement string would give the `$` in a title a meaning.
    return html.replace(/<title>.*<\/title>/, () => headOf(preview, app.core.settings.publicUrl));
  });
}
