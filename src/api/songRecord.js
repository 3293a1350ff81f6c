import * as v from 'valibot';
import { titleText } from '../utils/search/searchText';
import * as field from './fields';
import { translationsOf } from './translations';

export const publishedSong = v.object({
  id: field.text,
  title: field.text,
  ...field.searchFields,
  unitId: field.minor(field.text),
  talentIds: field.idList,
  releaseDate: field.minor(field.date),
  coverUrl: field.minor(field.text),
  shopUrl: field.minor(field.text),
  streamLinkUrl: field.minor(field.text),
  translations: translationsOf('song'),
});

export const songSchema = v.pipe(
  publishedSong,
  v.transform((song) => ({
    ...song,
    talentIds: [...new Set(song.talentIds)],
    searchText: titleText(song),
  })),
);
