import { useLocale } from '../../../hooks/useLocale';

/** @param {import('../../../utils/camera/photos').Photo} photo */
export function usePhotoLabel({ mode, talent, takenAt }) {
  const { t, format, inLanguage } = useLocale();
  const when = format.instant(takenAt);
  return mode === 'talent' && talent
    ? t('camera.print.named', { name: inLanguage(talent).name, when })
    : t(`camera.print.name.${mode}`, { when });
}
