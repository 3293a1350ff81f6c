import { memo, useMemo, useState } from 'react';
import { ErrorText } from '../../components/basics/ErrorText';
import { LiveText } from '../../components/basics/LiveText';
import { ProgressBar } from '../../components/basics/ProgressBar';
import { Text } from '../../components/basics/Text';
import { Button } from '../../components/controls/Button';
import { Sheet, SheetPage } from '../../components/overlays/Sheet';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { openDownloads } from '../../services/stories/downloads';
import { downloadState } from '../../utils/stories/download';
import { picturesIn } from '../../utils/stories/script';
import { DOWNLOAD_ICONS } from './DownloadMark';
import { StageButton } from './StageButton';
import { useDownloads } from './useDownloads';

/** @param {{id: string, pictures: string[], download: import('../../services/stories/downloads').Download, onClose: () => void}} props */
function DownloadSheet({ id, pictures, download, onClose }) {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const contentVersion = useAppSelector(({ content }) => content.head?.contentVersion ?? 0);
  const { kept, progress = 0, failure } = download;
  const state = downloadState(download, pictures);
  const status = t(`stories.download.mark.${state}`);
  const downloads = () => dispatch(openDownloads());
  const start = () => downloads().start(id, pictures, contentVersion);
  /** @type {import('../../components/controls/Button').ButtonProps} */
  const remove = {
    label: t('stories.download.remove'),
    look: 'danger',
    onPress: () => downloads().remove(id),
  };
  /** @type {Record<typeof state, typeof remove>} One button, so that it keeps the focus. */
  const mainActions = {
    none: { label: t('stories.download.start'), onPress: start },
    running: {
      label: t('stories.download.stop'),
      look: 'soft',
      onPress: () => downloads().cancel(id),
    },
    whole: remove,
    partial: { label: t('stories.download.update'), onPress: start },
    failed: { label: t('common.retry'), onPress: start },
  };
  const footer = (
    <>
      <Button {...mainActions[state]} />
      {kept && (state === 'partial' || state === 'failed') && <Button {...remove} />}
    </>
  );
  return (
    <Sheet label={t('stories.download.title')} onClose={onClose}>
      <SheetPage title={t('stories.download.title')} onClose={onClose} footer={footer}>
        <LiveText variant="strong">{status}</LiveText>
        {state === 'running' && <ProgressBar label={status} value={Math.round(100 * progress)} />}
        {state !== 'failed' && <Text tone="muted">{t(`stories.download.about.${state}`)}</Text>}
        {failure && <ErrorText>{t(`stories.download.failed.${failure}`)}</ErrorText>}
      </SheetPage>
    </Sheet>
  );
}

export const DownloadButton = memo(
  /**
   * A story with no pictures has none, since its words are always on the device.
   *
   * @param {{id: string, script: import('../../utils/stories/script').Line[]}} props
   */
  function DownloadButton({ id, script }) {
    const { t } = useLocale();
    const [isOpen, setOpen] = useState(false);
    const download = useDownloads().get(id) ?? {};
    const pictures = useMemo(() => picturesIn(script), [script]);
    if (pictures.length === 0 && !download.kept) return null;
    const state = downloadState(download, pictures);
    return (
      <>
        <StageButton
          label={t('stories.download.button', { state: t(`stories.download.mark.${state}`) })}
          icon={DOWNLOAD_ICONS[state]}
          onPress={() => setOpen(true)}
        />
        {isOpen && <DownloadSheet {...{ id, pictures, download }} onClose={() => setOpen(false)} />}
      </>
    );
  },
);
