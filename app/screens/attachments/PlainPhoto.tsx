import { Image, type ImageProps } from 'expo-image';
import type { ReactNode } from 'react';
import { layout } from '../../styles/shared';

export interface PhotoProps {
  uri: string;
  alt: string;
}

export default function PlainPhoto({
  uri,
  alt,
  ...rest
}: PhotoProps & ImageProps): ReactNode {
  return (
    <Image
      source={{ uri }}
      accessible
      accessibilityLabel={alt}
      cachePolicy="none"
      contentFit="contain"
      style={layout.fill}
      {...rest}
    />
  );
}
