import { StyleSheet } from 'react-native';
import { radius } from '../../../components/basics/tokens';
import { LENS } from '../colours';

/** A round control over the viewfinder. */
export const { glass } = StyleSheet.create({
  glass: {
    borderRadius: radius.round,
    borderWidth: 1,
    borderColor: LENS.rim,
    backgroundColor: LENS.glass,
  },
});
