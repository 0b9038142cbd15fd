import app from '../../../app.json';
import type { RequestHeaders } from './tileDownloader';

const { slug, version, android } = app.expo;

/** OpenStreetMap blocks clients that do not say which app they are. */
export const requestHeaders: RequestHeaders = (etag) => ({
  'User-Agent': `${slug}/${version} (${android.package})`,
  ...(etag && { 'If-None-Match': etag }),
});
