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
    // Without a border, a white receipt would have no visible edge on the card.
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
  /** The local URI of a photo. An icon is shown until the URI is known. */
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
