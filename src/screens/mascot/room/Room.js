import { useMemo } from 'react';
import { Pressable, StyleSheet, View, useWindowDimensions } from 'react-native';
import { COLUMN_WIDTH, space } from '../../../components/basics/tokens';
import { guardTap } from '../../../components/controls/doubleTap';
import { MascotFigure } from '../../../components/mascot/MascotFigure';
import { useLocale } from '../../../hooks/useLocale';
import { useReducedMotion } from '../../../hooks/useReducedMotion';
import { useAppSelector } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { selectKeepsakes } from '../../../services/store/diarySelectors';
import { selectNow, selectToday } from '../../../services/store/selectors';
import { localTime } from '../../../utils/dates';
import { appearanceOf } from '../../../utils/mascot/appearance';
import { daylightAt } from '../../../utils/mascot/daylight';
import { stageOf } from '../../../utils/mascot/growth';
import { seasonOf } from '../../../utils/mascot/seasons';
import { roomColours } from './art/colours';
import { CUBBIES, DEN, ROOM } from './art/plan';
import { PhotoString } from './PhotoString';
import { RoomArt } from './RoomArt';
import { Shelf } from './Shelf';

/** The screen's gutters and the card's borders. */
const BESIDE = 2 * (space.lg + 1);

/**
 * The mascot at home. It fills the top of a card that is as wide as the screen allows.
 *
 * @param {{
 *   care: ReturnType<typeof import('../../../hooks/useMascotCare').useMascotCare>,
 *   feeling: import('../../../utils/mascot/growth').Feeling,
 *   onOpen: (opened: import('./RoomSheet').Opened) => void,
 * }} props
 */
export function Room({ care: { mascot, reaction, pat }, feeling, onOpen }) {
  const { t, southern } = useLocale();
  const { fill } = useTheme();
  const unit = (Math.min(useWindowDimensions().width, COLUMN_WIDTH) - BESIDE) / ROOM.width;
  const season = useAppSelector((state) => seasonOf(selectToday(state), southern));
  const daylight = useAppSelector((state) => daylightAt(localTime(selectNow(state)), season));
  const inForeground = useAppSelector((state) => state.device.inForeground);
  const keepsakes = useAppSelector(selectKeepsakes);
  const still = useReducedMotion();
  const colours = useMemo(() => roomColours(fill, daylight), [fill, daylight]);
  const shelved = Math.min(keepsakes.length, CUBBIES.length);
  const corner = { left: (DEN.x - DEN.radius) * unit, top: (DEN.y - DEN.radius) * unit };
  return (
    <View testID="room" style={{ height: ROOM.height * unit }}>
      <RoomArt {...{ colours, season, daylight, shelved }} />
      <Pressable
        role="button"
        aria-label={t(`mascot.givePat.${stageOf(mascot)}`, { name: mascot.name })}
        onPress={guardTap(pat, true)}
        style={[styles.mascot, corner]}
      >
        <MascotFigure
          appearance={appearanceOf(mascot)}
          size={Math.floor(2 * DEN.radius * unit)}
          live={inForeground}
          backdrop={colours.den}
          {...{ feeling, reaction, still }}
        />
      </Pressable>
      {/* What comes and goes follows the mascot, so Fabric never has to move its 3D view. */}
      <Shelf {...{ keepsakes, unit, onOpen }} />
      <PhotoString {...{ colours, unit, onOpen }} />
    </View>
  );
}

const styles = StyleSheet.create({ mascot: { position: 'absolute' } });
