import HeartHandshake from 'lucide-react-native/icons/heart-handshake';
import { useState } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Card } from '../../components/basics/Card';
import { Text } from '../../components/basics/Text';
import { layout, space } from '../../components/basics/tokens';
import { Screen } from '../../components/frame/Screen';
import { Sheet, SheetPage } from '../../components/overlays/Sheet';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { useTheme } from '../../hooks/useTheme';
import licences from './licences.json';
import { Detail, LinkRow, RowLabel } from './rows';

const PACKAGES = licences
  .flatMap(({ packages, ...terms }) => packages.map((name) => ({ name, ...terms })))
  .sort((first, second) => (first.name.toLowerCase() < second.name.toLowerCase() ? -1 : 1));

/** For a browser's screen reader. A phone's text has no language. */
const IN_ENGLISH = { lang: 'en' };

export function LicencesScreen() {
  const { t } = useLocale();
  const { bottom } = useSafeAreaInsets();
  const [open, setOpen] = useState(/** @type {(typeof PACKAGES)[number] | null} */ (null));
  const { hairline } = useTheme();
  const close = () => setOpen(null);
  return (
    <Screen ownScroll title={t('screens.licences')} onBack={useGoBack()}>
      <Card style={[layout.fill, styles.card, { marginBottom: bottom + space.lg }]}>
        <FlatList
          data={PACKAGES}
          contentContainerStyle={layout.gutter}
          ListHeaderComponent={
            <View style={[layout.row, styles.thanks]}>
              <RowLabel icon={HeartHandshake} label={t('settings.thanks.title')}>
                <Detail>{t('settings.thanks.text')}</Detail>
              </RowLabel>
            </View>
          }
          renderItem={({ item }) => (
            <LinkRow
              label={item.name}
              detail={item.licence}
              style={[styles.row, { borderTopColor: hairline }]}
              onPress={() => setOpen(item)}
            />
          )}
        />
      </Card>
      {open && (
        <Sheet label={open.name} onClose={close}>
          <SheetPage title={open.name} onClose={close}>
            {/* Focusable, so that a keyboard can scroll it. */}
            <View tabIndex={0}>
              <Text variant="caption" selectable {...IN_ENGLISH}>
                {open.paragraphs.join('\n\n')}
              </Text>
            </View>
          </SheetPage>
        </Sheet>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  card: { padding: 0, marginHorizontal: space.lg, overflow: 'hidden' },
  thanks: { paddingVertical: space.md },
  row: { paddingVertical: space.sm, borderTopWidth: 1 },
});
