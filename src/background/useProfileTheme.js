import { useEffect } from 'react';
import { readProfile } from '../data/profile.js';
import { useRead } from '../hooks/useRead.js';
import { showTheme } from '../stores/theme.js';

/** Follows the profile's theme, whether it was chosen here or on another device. */
export function useProfileTheme() {
  const choice = useRead(readProfile)?.theme;
  useEffect(() => {
    if (choice) showTheme(choice);
  }, [choice]);
}
