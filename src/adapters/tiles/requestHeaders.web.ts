import type { RequestHeaders } from './tileDownloader';

/**
 * Any header of ours would bring a CORS preflight, which tile servers seldom answer.
 * The browser adds the Referer and the ETag by itself.
 */
export const requestHeaders: RequestHeaders = () => ({});
