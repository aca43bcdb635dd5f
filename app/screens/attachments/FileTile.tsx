import { PDF_MIME } from '@household/core/rules/attachments';
import { useNavigation } from '@react-navigation/native';
import { Image } from 'expo-image';
import type { ReactNode } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import Icon from '../../components/Icon';
import Touchable from '../../components/Touchable';
import { useToday } from '../../hooks/clock';
import { usePicture, useUploadStatus } from '../../hooks/useFiles';
import { formatDay } from '../../data/dates';
import { kindNames } from '../../data/itemFiles';
import type { ItemFile } from '../../storage/fileStoreTypes';
import { themedStyles, useTheme } from '../../styles/theme';
import { deviceDayAt } from '../../utils/deviceTime';

const useStyles = themedStyles(({ tones }) => ({
  tile: { width: '33.33%', padding: 4, justifyContent: 'flex-start' },
  frame: {
    aspectRatio: 1,
    marginBottom: 4,
    borderRadius: 12,
    overflow: 'hidden',
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: tones.blue.wash,
  },
  unsent: { color: tones.orange.ink },
}));

function Thumbnail({ file }: { file: ItemFile }): ReactNode {
  const { tones } = useTheme();
  const { uri } = usePicture(file, 'inTurn');
  if (!uri) return <Icon name="image" color={tones.blue.ink} size={32} />;
  return (
    <Image
      source={{ uri }}
      accessibilityLabel=""
      cachePolicy="none"
      style={StyleSheet.absoluteFill}
    />
  );
}

export default function FileTile({ file }: { file: ItemFile }): ReactNode {
  const { tones, type } = useTheme();
  const styles = useStyles();
  const navigation = useNavigation();
  const status = useUploadStatus(file);
  const added = formatDay(deviceDayAt(Date.parse(file.createdAt)), useToday());
  const name = kindNames[file.kind];
  return (
    <Touchable
      aria-label={`${name}, ${status ?? added}`}
      onPress={() => navigation.navigate('AttachmentViewer', { id: file.id })}
      style={styles.tile}
    >
      <View style={styles.frame}>
        {file.mime === PDF_MIME ? (
          <Icon name="file-text" color={tones.blue.ink} size={32} />
        ) : (
          <Thumbnail file={file} />
        )}
      </View>
      <Text style={type.label}>{name}</Text>
      <Text style={[type.detail, status !== null && styles.unsent]}>
        {status ?? added}
      </Text>
    </Touchable>
  );
}
