import CloudAlert from 'lucide-react-native/icons/cloud-alert';
import CloudCheck from 'lucide-react-native/icons/cloud-check';
import Download from 'lucide-react-native/icons/download';
import Hourglass from 'lucide-react-native/icons/hourglass';
import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '../../components/basics/Icon';
import { Text } from '../../components/basics/Text';
import { layout, space } from '../../components/basics/tokens';
import { useLocale } from '../../hooks/useLocale';
import { useTheme } from '../../hooks/useTheme';
import { downloadState } from '../../utils/stories/download';
import { castOf, picturesIn, toScript } from '../../utils/stories/script';
import { useLibrary, useStory } from './useLibrary';

export const DOWNLOAD_ICONS = {
  none: Download,
  running: Hourglass,
  whole: CloudCheck,
  partial: CloudAlert,
  failed: CloudAlert,
};

/**
 * For a row. It reads the story's pages, since a sync may have changed their pictures.
 *
 * @param {{id: string, download: import('../../services/stories/downloads').Download}} props
 */
export function DownloadMark({ id, download }) {
  const { t } = useLocale();
  const theme = useTheme();
  const library = useLibrary();
  const { talentsById } = library;
  const { story, pages } = useStory(id, library);
  const pictures = useMemo(
    () => story && pages && picturesIn(toScript(pages, castOf(story, talentsById), talentsById)),
    [story, pages, talentsById],
  );
  if (!pictures) return null;
  const state = downloadState(download, pictures);
  const tone = state === 'failed' ? 'danger' : 'muted';
  return (
    <View style={[layout.row, styles.mark]}>
      <Icon glyph={DOWNLOAD_ICONS[state]} size={16} color={theme[tone]} />
      <Text variant="caption" tone={tone} style={layout.rest}>
        {t(`stories.download.mark.${state}`)}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({ mark: { gap: space.xs } });
