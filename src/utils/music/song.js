import { safeLink } from '../links';

/**
 * @typedef {object} Song
 * @property {string} id
 * @property {string} title
 * @property {string} [reading] The title in kana.
 * @property {string[]} [aliases] Other titles that it is found by.
 * @property {import('../locale/translations').Translations} [translations]
 * @property {string} searchText The title and its reading, folded once when they are synced.
 * @property {string} [unitId]
 * @property {string[]} talentIds
 * @property {string} [releaseDate]
 * @property {string} [coverUrl]
 * @property {string} [shopUrl] As published, so not yet known to be safe.
 * @property {string} [streamLinkUrl]
 */

/** @param {Song} song */
export const shareText = ({ title, shopUrl, streamLinkUrl }) =>
  [title, safeLink(shopUrl) ?? safeLink(streamLinkUrl)].filter(Boolean).join('\n');
