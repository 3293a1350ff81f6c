import LibraryBig from 'lucide-react-native/icons/library-big';
import { useMemo, useState } from 'react';
import { Chip } from '../../components/controls/Chip';
import { OptionSheet } from '../../components/overlays/OptionSheet';
import { useLocale } from '../../hooks/useLocale';

/**
 * @param {{
 *   series: Map<string, import('../../utils/stories/series').Series>,
 *   value?: string,
 *   onChange: (series?: string) => void,
 * }} props
 */
export function SeriesFilter({ series, value, onChange }) {
  const { t } = useLocale();
  const [isOpen, setOpen] = useState(false);
  const options = useMemo(() => [...series.values()], [series]);
  if (series.size === 0) return null;
  const chosen = series.get(value ?? '');
  return (
    <>
      <Chip
        opens
        icon={LibraryBig}
        label={chosen?.name ?? t('stories.series.all')}
        active={Boolean(chosen)}
        onPress={() => setOpen(true)}
      />
      {isOpen && (
        <OptionSheet
          title={t('stories.series.title')}
          anyLabel={t('stories.series.all')}
          options={options}
          chosenId={value}
          onChoose={(option) => onChange(option?.id)}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}
