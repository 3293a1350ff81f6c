import { KeyboardAvoidingView, Modal, Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useIsCovered } from '../../hooks/useIsCovered';
import { useTheme } from '../../hooks/useTheme';
import { layout, space } from '../basics/tokens';
import { TapShield, guardTap } from '../controls/doubleTap';
import { ApartFromLists } from './ApartFromLists';

/**
 * Dims the app under a sheet or a dialog. Only one is open at a time, since iOS can stall when
 * modals open or close together, so it goes while its screen waits under another.
 *
 * @param {{label: string, onClose: () => void, closesOnScrim?: boolean, children: React.ReactNode}} props
 */
export function Overlay({ label, onClose, closesOnScrim = true, children }) {
  const { scrim } = useTheme();
  const { top } = useSafeAreaInsets();
  if (useIsCovered()) return null;
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={label}
      onRequestClose={onClose}
    >
      <KeyboardAvoidingView behavior="padding" style={[layout.fill, { backgroundColor: scrim }]}>
        <View
          onAccessibilityEscape={onClose}
          style={[layout.fill, layout.column, styles.content, { paddingTop: top + space.xl }]}
        >
          <ApartFromLists>{children}</ApartFromLists>
        </View>
        <Pressable
          accessible={false}
          tabIndex={-1}
          onPress={closesOnScrim ? guardTap(onClose) : undefined}
          style={StyleSheet.absoluteFill}
        />
        <TapShield />
      </KeyboardAvoidingView>
    </Modal>
  );
}

const styles = StyleSheet.create({ content: { zIndex: 1, pointerEvents: 'box-none' } });
