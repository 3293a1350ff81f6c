import { FlatList } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { layout, space } from '../../../components/basics/tokens';

/**
 * Mounts a tall phone's worth of rows, however many years there are.
 *
 * @template Row
 * @param {import('react-native').FlatListProps<Row>} props
 */
export function PageList(props) {
  const { bottom } = useSafeAreaInsets();
  return (
    <FlatList
      initialNumToRender={6}
      maxToRenderPerBatch={4}
      windowSize={3}
      contentContainerStyle={[layout.gutter, { paddingBottom: bottom + space.lg }]}
      {...props}
    />
  );
}
