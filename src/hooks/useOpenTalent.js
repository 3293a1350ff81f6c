import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';

/** Returns what opens a talent's page. */
export function useOpenTalent() {
  const { navigate } = useNavigation();
  return useCallback((/** @type {string} */ id) => navigate('talent', { id }), [navigate]);
}
