import { useLocale } from '../../../hooks/useLocale';

/** Names a keepsake for a screen reader, with enough to tell it from others of its kind. */
export function useKeepsakeLabel() {
  const { t, format, inLanguage } = useLocale();
  /** @param {import('../../../utils/mascot/diary/memory').Keepsake} keepsake */
  return ({ kind, about, date }) =>
    format.list([
      t(`keepsakes.name.${kind}`),
      ...(about ? [inLanguage(about).title] : []),
      ...(date ? [format.day(date)] : []),
    ]);
}
