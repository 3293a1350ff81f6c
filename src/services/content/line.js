import { logRequest } from '../diagnostics/logs';

/** @type {(platform: import('../platform/types').Platform) => import('../../api/request').Line} */
export const lineOf = ({ contentSource, assetFiles }) => ({
  ...contentSource,
  manifestUrl: assetFiles.absolute(contentSource.manifestUrl),
  log: (url) => logRequest('content', url),
});
