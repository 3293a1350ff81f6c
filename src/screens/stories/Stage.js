import Eye from 'lucide-react-native/icons/eye';
import EyeOff from 'lucide-react-native/icons/eye-off';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { layout, space } from '../../components/basics/tokens';
import { lazy, useLazy } from '../../hooks/useLazy';
import { useLocale } from '../../hooks/useLocale';
import { Dialogue } from './Dialogue';
import { DownloadButton } from './DownloadButton';
import { Scene } from './Scene';
import { StageButton } from './StageButton';

/** The motion libraries are the app's heaviest, so the first page doesn't wait for them. */
const swiper = lazy(() => import('../../components/controls/Swiper'));

/**
 * @typedef {object} Pages
 * @property {import('../../utils/stories/script').Line[]} script
 * @property {string} ending
 * @property {number} index
 * @property {(index: number) => void} onIndex
 */

/** @param {Pages & {hiddenPage?: number}} props */
function SwipedPages({ script, ending, index, onIndex, hiddenPage }) {
  const [size, setSize] = useState(/** @type {{width: number, height: number} | null} */ (null));
  const { Swiper } = useLazy(swiper) ?? {};
  /** @param {{index: number}} page */
  const renderPage = ({ index: page }) => (
    <View style={layout.fill}>
      {page !== hiddenPage && (
        <Dialogue
          line={script[page]}
          inView={page === index}
          ending={page === script.length - 1 ? ending : undefined}
        />
      )}
    </View>
  );
  return (
    <View
      testID="story-pages"
      style={StyleSheet.absoluteFill}
      onLayout={(event) => setSize(event.nativeEvent.layout)}
    >
      {Swiper && size?.width ? (
        <Swiper
          key={`${script.length} ${size.width}`}
          items={script}
          index={index}
          onIndex={onIndex}
          width={size.width}
          height={size.height}
          renderItem={renderPage}
          style={layout.fill}
        />
      ) : (
        renderPage({ index })
      )}
    </View>
  );
}

/**
 * The scene stays still while the dialogue is swiped across it. Hidden text comes back at the next
 * turn, so that no page is missed.
 *
 * @param {Pages & {id: string, cast: import('../../utils/roster').Talent[]}} props
 */
export function Stage({ id, cast, ...pages }) {
  const { script, index, onIndex } = pages;
  const { t } = useLocale();
  const [hiddenPage, setHiddenPage] = useState(/** @type {number | undefined} */ (undefined));
  const isHidden = hiddenPage === index;
  if (hiddenPage !== undefined && !isHidden) setHiddenPage(undefined);
  const hasText = Boolean(script[index].text);
  return (
    <View style={layout.fill}>
      <Scene seed={id} {...{ cast, script, index }} isBare={isHidden || !hasText} />
      <SwipedPages {...pages} hiddenPage={hiddenPage} />
      <View style={styles.buttons}>
        {index > 0 && (
          <StageButton label={t('stories.restart')} icon={RotateCcw} onPress={() => onIndex(0)} />
        )}
        <DownloadButton id={id} script={script} />
        {hasText && (
          <StageButton
            label={t('stories.hideText')}
            icon={isHidden ? EyeOff : Eye}
            isOn={isHidden}
            onPress={() => setHiddenPage(isHidden ? undefined : index)}
          />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  buttons: { position: 'absolute', top: space.sm, right: space.lg, flexDirection: 'row' },
});
