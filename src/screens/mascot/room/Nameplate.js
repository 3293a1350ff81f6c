import Pencil from 'lucide-react-native/icons/pencil';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '../../../components/basics/Text';
import { layout, space } from '../../../components/basics/tokens';
import { Button } from '../../../components/controls/Button';
import { useLocale } from '../../../hooks/useLocale';
import { stageOf } from '../../../utils/mascot/growth';

const TWO_LINES = 44;

/**
 * The room's margin, with the mascot's name and what it is up to.
 *
 * @param {{mascot: import('../../../utils/mascot/growth').Mascot, line: string, onRename: () => void}} props
 */
export function Nameplate({ mascot, line, onRename }) {
  const { t } = useLocale();
  // A shorter line would otherwise pull Pat and Feed from under the finger.
  const [tallest, setTallest] = useState(TWO_LINES);
  return (
    <View style={styles.plate}>
      <View style={layout.row}>
        <View style={[layout.rest, layout.wrap, styles.names]}>
          <Text variant="heading" level={2} style={styles.name}>
            {mascot.name}
          </Text>
          <Text variant="label" tone="accent">
            {t(`mascot.stage.${stageOf(mascot)}`)}
          </Text>
        </View>
        <Button iconOnly look="soft" label={t('room.rename')} icon={Pencil} onPress={onRename} />
      </View>
      <Text
        role="status"
        onLayout={({ nativeEvent }) =>
          setTallest(Math.max(tallest, Math.floor(nativeEvent.layout.height)))
        }
        style={{ minHeight: tallest }}
      >
        {line}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  plate: {
    paddingTop: space.sm,
    paddingRight: space.md,
    paddingBottom: space.md,
    paddingLeft: space.lg,
  },
  names: { rowGap: 0 },
  name: { flexShrink: 1 },
});
