import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import { useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '../../../components/basics/Icon';
import { LiveText } from '../../../components/basics/LiveText';
import { layout, textScale } from '../../../components/basics/tokens';
import { Touchable } from '../../../components/controls/Touchable';
import { OptionSheet } from '../../../components/overlays/OptionSheet';
import { useLocale } from '../../../hooks/useLocale';
import { choosePose, wellKnownName } from '../../../utils/camera/poses';
import { LENS } from '../colours';
import { glass } from './glass';

/** More would not fit under the name, and none fit under large text. */
const MOST_DOTS = 10;
const LARGE_TEXT = 1.4;

/**
 * Steps through the poses. The name in the middle opens a list of them all.
 *
 * @param {Pick<import('./useSetup').Setup, 'poseId' | 'choose'> & {
 *   poses: import('../../../utils/camera/poses').PoseOption[],
 * }} props
 */
export function PosePicker({ poses, poseId, choose }) {
  const { t } = useLocale();
  const [isOpen, setOpen] = useState(false);
  const options = useMemo(
    () =>
      poses.map((pose) => {
        const known = wellKnownName(pose);
        return { id: pose.id, name: known ? t(`posing.pose.${known}`) : pose.label };
      }),
    [poses, t],
  );
  const index = poses.indexOf(choosePose(poses, poseId));
  const { id, name } = options[index];
  /** @param {number} by */
  const step = (by) => choose({ poseId: poses[(index + by + poses.length) % poses.length].id });

  return (
    <View style={[glass, styles.pill]}>
      <Touchable
        repeats
        aria-label={t('posing.previous')}
        onPress={() => step(-1)}
        style={layout.centre}
      >
        <Icon glyph={ChevronLeft} size={22} color={LENS.ink} />
      </Touchable>
      <Touchable
        aria-label={t('posing.current', { name })}
        onPress={() => setOpen(true)}
        style={[layout.fill, styles.middle]}
      >
        <LiveText
          variant="strong"
          centred
          numberOfLines={1}
          maxFontSizeMultiplier={1.5}
          style={styles.name}
        >
          {name}
        </LiveText>
        {poses.length <= MOST_DOTS && textScale() < LARGE_TEXT && (
          <View style={styles.dots}>
            {poses.map((pose) => (
              <View key={pose.id} style={[styles.dot, pose.id === id && styles.lit]} />
            ))}
          </View>
        )}
      </Touchable>
      <Touchable
        repeats
        aria-label={t('posing.next')}
        onPress={() => step(1)}
        style={layout.centre}
      >
        <Icon glyph={ChevronRight} size={22} color={LENS.ink} />
      </Touchable>
      {isOpen && (
        <OptionSheet
          title={t('posing.choose')}
          options={options}
          chosenId={id}
          onChoose={(chosen) => chosen && choose({ poseId: chosen.id })}
          onClose={() => setOpen(false)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  pill: { flexDirection: 'row', flexShrink: 1, width: 236 },
  middle: { justifyContent: 'center' },
  name: { color: LENS.ink },
  dots: { flexDirection: 'row', justifyContent: 'center', gap: 4, paddingVertical: 3 },
  dot: { width: 4, height: 4, borderRadius: 2, backgroundColor: LENS.ink, opacity: 0.4 },
  lit: { width: 10, opacity: 1 },
});
