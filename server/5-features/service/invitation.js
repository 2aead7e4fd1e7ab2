import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { REFERRAL_CREDIT } from '../../../rules/limits.js';
import { invitationPath, parseReferralCode } from '../../../rules/referral-code.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { PUBLIC } from '../../1-platform/http/access.js';
import { drawInvitation, PICTURE } from './invitation-picture.js';

const PICTURE_PATH = '/invite.png';
const CREDIT = String(REFERRAL_CREDIT).replace(/\B(?=(\d{3})+$)/g, ' ');

/** One preview is shown to everyone in a chat, so it speaks both languages. It names nobody. */
const previewTags = (origin, code) =>
  Object.entries({
    type: 'website',
    title: `Taksi: ${CREDIT} soʻm bonus · ${CREDIT} сум бонусов`,
    description: `Taklif kodi: ${code}. Bonus birinchi safardan keyin beriladi. Бонусы придут после первой поездки.`,
    url: origin + invitationPath(code),
    image: origin + PICTURE_PATH,
    'image:width': PICTURE.width,
    'image:height': PICTURE.height,
  })
    .map(([name, content]) => `<meta property="og:${name}" content="${content}">`)
    .join('')
    .concat('<meta name="twitter:card" content="summary_large_image">');

/** The address that the visitor used. Anything but a plain host name is left out of the page. */
function originOf({ protocol, host }) {
  const origin = `${protocol}://${host}`;
  return /^https?:\/\/[\w.:[\]-]+$/.test(origin) ? origin : '';
}

/** An invitation link opens the web app, which reads the code from its address. */
export function invitationRoutes(app, { webDir }) {
  const options = { config: { access: PUBLIC, limit: 'tiles' }, schema: { hide: true } };
  let picture;

  app.get(PICTURE_PATH, options, async (request, reply) => {
    picture ??= drawInvitation(CREDIT);
    return reply
      .type('image/png')
      .header('cache-control', 'max-age=86400')
      .header('cross-origin-resource-policy', 'cross-origin')
      .send(await picture);
  });

  // A link with a broken code still opens the app.
  app.get(invitationPath('*'), options, async (request, reply) => {
    const page = await readFile(path.join(webDir, 'index.html'), 'utf8').catch(() => {
      throw new ApiError('not_found');
    });
    const code = parseReferralCode(request.params['*']);
    const tags = code ? previewTags(originOf(request), code) : '';
    return reply
      .type('text/html; charset=utf-8')
      .header('cache-control', 'no-cache')
      .send(page.replace('</head>', `${tags}</head>`));
  });
}
