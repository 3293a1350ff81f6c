import { useEffect, useState } from 'react';
import { SaveStatus } from '../../components/backup/SaveStatus';
import { Button } from '../../components/controls/Button';
import { useFileSave } from '../../hooks/useFileSave';
import { useLocale } from '../../hooks/useLocale';
import { usePlatform } from '../../hooks/usePlatform';
import { useSaver } from '../../hooks/useStore';
import { reportAs } from '../../services/diagnostics/logs';
import { Detail } from './rows';

/** @param {{disabled: boolean, onBringBack: () => void}} props Offers what the last restore replaced. */
export function ReplacedData({ disabled, onBringBack }) {
  const { t, format } = useLocale();
  const platform = usePlatform();
  const saver = useSaver();
  const [replaced, setReplaced] = useState(
    /** @type {Awaited<ReturnType<typeof saver.findReplaced>>} */ (null),
  );
  const { saving, start } = useFileSave();
  useEffect(() => {
    const find = () => void saver.findReplaced().then(setReplaced, reportAs('backup.replaced'));
    find();
    return platform.tabs.onChange(find);
  }, [platform, saver]);

  const saveAsFile = () =>
    start(async ({ saveUnreadable }, onProgress) =>
      saveUnreadable(platform, await saver.readReplaced(), onProgress),
    );

  if (!replaced) return null;
  return (
    <>
      <Detail>{t('backup.replacedKept', { when: format.instant(replaced.at) })}</Detail>
      <Button label={t('backup.bringBack')} look="soft" disabled={disabled} onPress={onBringBack} />
      {replaced.wasUnreadable && (
        <Button
          label={t('saving.saveAsFile')}
          look="soft"
          disabled={disabled}
          onPress={saveAsFile}
        />
      )}
      <SaveStatus {...saving} />
    </>
  );
}
