import { useEffect } from 'react';
import { loadProfile } from '../stores/profile.js';
import { showTheme } from '../stores/theme.js';
import { useQuery } from './useQuery.js';

/** Follows the profile's theme, whether it was chosen here or on another device. */
export function useProfileTheme() {
  const choice = useQuery(loadProfile)?.theme;
  useEffect(() => {
    if (choice) showTheme(choice);
  }, [choice]);
}
