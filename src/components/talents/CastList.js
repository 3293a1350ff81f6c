import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useLocale } from '../../hooks/useLocale';
import { useTheme } from '../../hooks/useTheme';
import { Text } from '../basics/Text';
import { layout, radius, space, textWidth } from '../basics/tokens';
import { Button } from '../controls/Button';
import { Face } from './Face';
import { TalentLink } from './TalentLink';

const MORE = 24;

/**
 * Faces and names, each leading to its talent's page. A large cast is mounted as it is asked for.
 *
 * @param {{talents: import('../../utils/roster').Talent[], atFirst: number}} props
 */
export function CastList({ talents, atFirst }) {
  const { t } = useLocale();
  const { well } = useTheme();
  const [count, setCount] = useState(atFirst);
  if (talents.length === 0) return null;
  return (
    <View style={styles.cast}>
      <View role="list" style={[layout.wrap, styles.list]}>
        {talents.slice(0, count).map((talent) => (
          <View key={talent.id} role="listitem" style={styles.item}>
            <TalentLink
              talent={talent}
              style={[layout.row, styles.link, { backgroundColor: well }]}
            >
              <Face talent={talent} size={40} />
              <Text variant="label" style={layout.rest}>
                {talent.name}
              </Text>
            </TalentLink>
          </View>
        ))}
      </View>
      {talents.length > count && (
        <Button
          look="soft"
          label={t('talents.showMore', { left: talents.length - count })}
          onPress={() => setCount(count + MORE)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  cast: { gap: space.sm },
  list: { alignItems: 'stretch' },
  item: { flexGrow: 1, flexBasis: textWidth(140) },
  link: {
    flexGrow: 1,
    gap: space.sm,
    padding: space.xs,
    paddingRight: space.sm,
    borderRadius: radius.lg,
  },
});
