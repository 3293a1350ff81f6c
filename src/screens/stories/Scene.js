import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Later } from '../../components/basics/Later';
import { borderOf, layout, radius, space } from '../../components/basics/tokens';
import { useTheme } from '../../hooks/useTheme';
import { hallColour } from '../../utils/hall';
import { blockingOf, companyAt } from '../../utils/stories/blocking';
import { Actor } from './Actor';
import { CastLights, HallLights, coloursOf } from './CastArt';
import { PLATE_ROOM, useDialogueRoom } from './Dialogue';
import { Picture } from './Picture';

/**
 * A page's picture and those who stand before it. With neither it is the cast's penlights, with the
 * speaker's held up. While it `isBare` of text, a picture is shown whole and by itself.
 *
 * @param {{
 *   seed: string,
 *   cast: import('../../utils/roster').Talent[],
 *   script: import('../../utils/stories/script').Line[],
 *   index: number,
 *   isBare: boolean,
 * }} props
 */
export function Scene({ seed, cast, script, index, isBare }) {
  const { fill, hairline } = useTheme();
  const { speaker, picture } = script[index];
  const isGallery = isBare && Boolean(picture);
  // The set ends behind the top of the text box. Any taller, and little of a landscape picture is left.
  const aboveWords = useDialogueRoom() - PLATE_ROOM - space.xl - space.md;
  const colours = useMemo(() => coloursOf(cast, fill), [cast, fill]);
  const blocking = useMemo(() => blockingOf(script), [script]);
  const isSolo = useMemo(() => blocking.every(({ length }) => length < 2), [blocking]);
  const place = cast.findIndex(({ id }) => id === speaker?.id);
  // Mounting the neighbours' pictures fetches and decodes them ahead of the turn.
  const nearby = new Set(
    script.slice(Math.max(0, index - 1), index + 2).flatMap((line) => line.picture ?? []),
  );
  return (
    <View
      testID="scene"
      style={[styles.scene, borderOf(hairline), { backgroundColor: hallColour(colours[0]) }]}
    >
      <View style={[styles.set, { marginBottom: isBare ? 0 : aboveWords }]}>
        <Later>
          <HallLights colours={colours} seed={seed} />
          {blocking[index].length === 0 && (
            <CastLights colours={colours} raised={place < colours.length ? place : -1} />
          )}
        </Later>
        {[...nearby].map((reference) => (
          <Picture
            key={reference}
            reference={reference}
            shown={reference === picture}
            whole={isBare}
          />
        ))}
        <View aria-hidden collapsable={false} style={[layout.decoration, isGallery && styles.away]}>
          {companyAt(blocking, index).map((part) => (
            <Actor
              key={part.id}
              part={part}
              isLit={part.id === speaker?.id}
              isCentred={isSolo && !picture}
            />
          ))}
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  scene: {
    position: 'absolute',
    top: 0,
    bottom: space.md,
    right: space.sm,
    left: space.sm,
    borderRadius: radius.lg,
    borderWidth: 1,
    overflow: 'hidden',
  },
  set: { flex: 1, overflow: 'hidden' },
  away: { opacity: 0 },
});
