import { appAddressOf } from '@sunny/links';
import { CARD_FILE, notFoundPage } from '@sunny/pages';
import { TOWNS_FOLDER } from '@sunny/settings/siteFiles';
import { Router } from 'express';
import { PAGE } from '../site/assembleSite';
import type { PlainPages } from '../site/plainPages';
import { Asset } from './Asset';

/** Makes a plain page when it is asked for, as holding them all would take a hundred megabytes. */
export function pagesRouter({ assets, pages }: PlainPages): Router {
  return Router().get(/.*/, async (request, response, next) => {
    const name = request.path === `/${TOWNS_FOLDER}` ? TOWNS_FOLDER + PAGE : request.path.slice(1);
    const content = assets.get(name) ?? pages.get(name);
    if (content !== undefined) {
      // Of all that is served, only the card may be framed.
      if (name === CARD_FILE) response.removeHeader('Content-Security-Policy');
      return new Asset(name, Buffer.from(content), 'no-cache').send(request, response);
    }
    if (!appAddressOf({ pathname: request.path, search: '' }, '/')) return next();
    // A relative way to the app also holds behind a proxy that puts it under a path.
    response.status(404).send(notFoundPage('../'.repeat(name.split('/').length - 1)));
  });
}
