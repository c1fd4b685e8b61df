import { useNavigation } from 'expo-router/react-navigation';
import { useEffect } from 'react';

/** A link, a browser's Back button or a quick second tap can take the screen from under its sheet. */
export function useCloseWithScreen(onClose: () => void): void {
  const navigation = useNavigation();
  useEffect(() => navigation.addListener('blur', onClose), [navigation, onClose]);
  useEffect(() => {
    // A tab that has just been pressed gets its focus a moment later.
    const timer = setTimeout(() => navigation.isFocused() || onClose());
    return () => clearTimeout(timer);
  }, [navigation, onClose]);
}
