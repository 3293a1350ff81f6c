import { useState } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useCardStyle } from '../../components/basics/Card';
import { Text } from '../../components/basics/Text';
import { layout, space } from '../../components/basics/tokens';
import { Screen } from '../../components/frame/Screen';
import { Sheet, SheetPage } from '../../components/overlays/Sheet';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import licences from './licences.json';
import { LinkRow } from './rows';

const PACKAGES = licences
  .flatMap(({ packages, ...terms }) => packages.map((name) => ({ name, ...terms })))
  .sort((first, second) => (first.name.toLowerCase() < second.name.toLowerCase() ? -1 : 1));

/** For a browser's screen reader. A phone's text has no language. */
const IN_ENGLISH = { lang: 'en' };

export function LicencesScreen() {
  const { t } = useLocale();
  const { bottom } = useSafeAreaInsets();
  const [open, setOpen] = useState(/** @type {(typeof PACKAGES)[number] | null} */ (null));
  const cardStyle = useCardStyle();
  const close = () => setOpen(null);
  return (
    <Screen ownScroll title={t('screens.licences')} onBack={useGoBack()}>
      <FlatList
        data={PACKAGES}
        contentContainerStyle={{ paddingBottom: bottom + space.sm }}
        renderItem={({ item }) => (
          <View style={[layout.gutter, styles.row]}>
            <LinkRow
              label={item.name}
              detail={item.licence}
              style={cardStyle}
              onPress={() => setOpen(item)}
            />
          </View>
        )}
      />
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

const styles = StyleSheet.create({ row: { paddingBottom: space.sm } });
