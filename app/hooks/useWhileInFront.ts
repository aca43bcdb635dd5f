import { NavigationContext } from '@react-navigation/native';
import { type EffectCallback, useContext, useEffect } from 'react';

/** Like `useFocusEffect`, but also for the pages that come before the navigator, such as Sign in. */
export function useWhileInFront(effect: EffectCallback): void {
  const navigation = useContext(NavigationContext);
  useEffect(() => {
    if (!navigation) return effect();
    let undo: ReturnType<EffectCallback>;
    const leave = (): void => {
      undo?.();
      undo = undefined;
    };
    const arrive = (): void => {
      undo ??= effect();
    };
    if (navigation.isFocused()) arrive();
    const stops = [
      navigation.addListener('focus', arrive),
      navigation.addListener('blur', leave),
      leave,
    ];
    return () => stops.forEach(stop => stop());
  }, [navigation, effect]);
}
