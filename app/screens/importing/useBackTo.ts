import { usePreventRemove } from '@react-navigation/native';

/** The import's pages share one route. This makes every way of going back call `onBack`, if given, instead of leaving the import. */
export function useBackTo(onBack?: () => void): void {
  usePreventRemove(Boolean(onBack), () => onBack?.());
}
