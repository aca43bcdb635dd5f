import { PDF_MIME } from '@household/core/rules/stuff/attachments';
import { Image } from 'expo-image';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Icon from '../../components/Icon';
import { themedStyles, useTheme } from '../../styles/theme';

const useStyles = themedStyles(({ tones, surface }) => ({
  frame: {
    aspectRatio: 1,
    borderRadius: 12,
    // A white receipt would otherwise melt into the card.
    borderWidth: 1,
    borderColor: surface.line,
    overflow: 'hidden',
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: tones.blue.wash,
  },
}));

interface Props {
  mime: string;
  /** A photo's address on this device. Until there is one, an icon stands for it. */
  uri?: string;
}

/** A square picture of a file, as wide as its parent. */
export default function TileFrame({ mime, uri }: Props): ReactNode {
  const { tones } = useTheme();
  const isPdf = mime === PDF_MIME;
  return (
    <View style={useStyles().frame}>
      {uri && !isPdf ? (
        <Image
          source={{ uri }}
          accessibilityLabel=""
          cachePolicy="none"
          style={StyleSheet.absoluteFill}
        />
      ) : (
        <Icon
          name={isPdf ? 'file-text' : 'image'}
          color={tones.blue.ink}
          size={28}
        />
      )}
    </View>
  );
}
