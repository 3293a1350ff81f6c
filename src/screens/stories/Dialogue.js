import { memo } from 'react';
import { Platform, ScrollView, StyleSheet, View, useWindowDimensions } from 'react-native';
import { Text } from '../../components/basics/Text';
import { TARGET, borderOf, radius, space, type } from '../../components/basics/tokens';
import { useTheme } from '../../hooks/useTheme';
import { NamePlate } from './NamePlate';

/** The height kept for the words: a name plate and five lines, or less in a short window. */
export const useDialogueRoom = () => Math.min(204, 0.35 * useWindowDimensions().height);

/** How far a name plate rises above its box. */
export const PLATE_ROOM = TARGET / 2;

export const Dialogue = memo(
  /**
   * One page's words, in a box of their size. Every page's begin at the same height, until a long
   * one grows over the picture, and then scrolls.
   *
   * @param {{line: import('../../utils/stories/script').Line, inView: boolean, ending?: string}} props
   *   The last page has an `ending`.
   */
  function Dialogue({ line: { speaker, text }, inView, ending }) {
    const { card, hairline, shadow } = useTheme();
    const minHeight = useDialogueRoom();
    if (!text && !ending) return null;
    const named = text ? speaker : undefined;
    return (
      <View style={[styles.page, !named && styles.noPlate, !!text && { minHeight }]}>
        {named && <NamePlate speaker={named} inView={inView} />}
        <View
          testID="text-box"
          style={[
            styles.box,
            borderOf(hairline),
            { backgroundColor: card, boxShadow: `0 4px 14px ${shadow}` },
          ]}
        >
          <ScrollView
            tabIndex={inView ? 0 : -1}
            persistentScrollbar
            alwaysBounceVertical={false}
            style={styles.scroller}
            contentContainerStyle={[styles.words, !named && styles.narration]}
          >
            {text && <Text style={styles.line}>{text}</Text>}
            {ending && (
              <Text variant="label" tone="accent" style={styles.end}>
                {ending}
              </Text>
            )}
          </ScrollView>
        </View>
      </View>
    );
  },
);

const styles = StyleSheet.create({
  page: {
    position: 'absolute',
    left: space.lg,
    right: space.lg,
    bottom: 0,
    maxHeight: '78%',
    paddingBottom: space.md + space.sm,
  },
  noPlate: { paddingTop: PLATE_ROOM },
  box: { flexShrink: 1, borderRadius: radius.md, borderWidth: 1, overflow: 'hidden' },
  scroller: {
    flexGrow: 0,
    // A browser would keep a sideways touch on a scroller for itself.
    .../** @type {object} */ (Platform.select({ web: { touchAction: 'pan-y' }, default: {} })),
  },
  words: { gap: space.sm, padding: space.lg, paddingTop: space.xl },
  narration: { paddingTop: space.lg },
  // Only a heading's size: its breaks between phrases would leave Japanese prose ragged.
  line: { fontSize: type.heading.fontSize, lineHeight: type.heading.lineHeight },
  end: { textAlign: 'right' },
});
