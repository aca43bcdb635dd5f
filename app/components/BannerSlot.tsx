import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import { create } from 'zustand';
import type { IconName } from '../data/looks';
import { layout } from '../styles/shared';
import { type Tone, useTheme } from '../styles/theme';
import Icon from './Icon';
import Touchable from './Touchable';

const styles = StyleSheet.create({
  banner: {
    justifyContent: 'center',
    paddingVertical: 8,
    paddingHorizontal: 16,
  },
});

export interface BannerProps {
  icon: IconName;
  tone: Tone;
  text: string;
  onPress?: () => unknown;
}

const useBanners = create<readonly BannerProps[]>(() => []);

/** Shows a banner in the slot. Returns a function that removes the banner. */
export function addBanner(banner: BannerProps): () => void {
  useBanners.setState(shown => [...shown, banner], true);
  return () =>
    useBanners.setState(shown => shown.filter(each => each !== banner), true);
}

export function BannerBar({
  icon,
  tone,
  text,
  onPress,
}: BannerProps): ReactNode {
  const { tones, type } = useTheme();
  const { ink: color, wash: backgroundColor } = tones[tone];
  const style = [layout.row, styles.banner, { backgroundColor }];
  const content = (
    <>
      <Icon name={icon} color={color} size={16} />
      <Text style={[type.label, layout.shrink, { color }]}>{text}</Text>
    </>
  );
  return onPress ? (
    <Touchable onPress={onPress} style={style}>
      {content}
    </Touchable>
  ) : (
    <View role="status" style={style}>
      {content}
    </View>
  );
}

/** Draws the current banners. `Page` puts the slot below its content, where a new banner pushes no row. */
export default function BannerSlot(): ReactNode {
  return useBanners().map(banner => (
    <BannerBar key={banner.text} {...banner} />
  ));
}
