import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useLocale } from '../../hooks/useLocale';
import { useTheme } from '../../hooks/useTheme';
import { favouriteOf } from '../../services/store/cases/profile';
import { countsToTell } from '../../utils/backup/summary';
import { appearanceOf, dressedLook } from '../../utils/mascot/appearance';
import { stageOf } from '../../utils/mascot/growth';
import { Text } from '../basics/Text';
import { layout, radius } from '../basics/tokens';
import { MascotDrawing } from '../mascot/MascotDrawing';

/** @param {{fan: import('../../services/saving/schema').Fan, when: string}} props */
export function BackupContents({ fan, when }) {
  const { t, format, inLanguage } = useLocale();
  const { hairline } = useTheme();
  const { mascot, profile } = fan;
  const look = useMemo(() => dressedLook(appearanceOf(mascot)), [mascot]);
  const stage = t(`mascot.stage.${stageOf(mascot)}`);
  return (
    <>
      <View
        accessible
        role="img"
        aria-label={format.list([mascot.name, stage])}
        style={[
          layout.centre,
          styles.picture,
          { backgroundColor: profile.themeColorHex, borderColor: hairline },
        ]}
      >
        <MascotDrawing look={look} feeling="happy" size={140} />
      </View>
      <View style={layout.tight}>
        <Text variant="heading" centred>
          {mascot.name}
        </Text>
        <Text variant="caption" centred>
          {t('backup.summary', {
            stage,
            xp: mascot.xp,
            name: inLanguage(favouriteOf(profile)).name,
          })}
        </Text>
        <Text variant="label" centred>
          {when}
        </Text>
        <Text variant="caption" tone="muted" centred>
          {format.list(
            countsToTell(fan).map(({ list, count }) => t(`backup.counts.${list}`, { count })),
          )}
        </Text>
      </View>
    </>
  );
}

const styles = StyleSheet.create({ picture: { borderRadius: radius.md, borderWidth: 1 } });
