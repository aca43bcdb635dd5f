import { nameOfFile, PDF_MIME } from '@household/core/rules/stuff/attachments';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { Text } from 'react-native';
import Touchable from '../../components/Touchable';
import { formatDay } from '../../data/dates';
import { useToday } from '../../hooks/clock';
import { usePicture, useUploadStatus } from '../../hooks/useFiles';
import type { FileDetails } from '../../storage/fileStoreTypes';
import { themedStyles, useTheme } from '../../styles/theme';
import { deviceDayAt } from '../../utils/deviceTime';
import TileFrame from './TileFrame';

const useStyles = themedStyles(({ tones }) => ({
  tile: { width: '33.33%', padding: 4, justifyContent: 'flex-start' },
  name: { marginTop: 4 },
  unsent: { color: tones.orange.ink },
}));

function PhotoFrame({ file }: { file: FileDetails }): ReactNode {
  return <TileFrame mime={file.mime} uri={usePicture(file, 'tile').uri} />;
}

export default function FileTile({ file }: { file: FileDetails }): ReactNode {
  const { type } = useTheme();
  const styles = useStyles();
  const navigation = useNavigation();
  const status = useUploadStatus(file);
  const added = formatDay(deviceDayAt(Date.parse(file.createdAt)), useToday());
  const name = nameOfFile(file);
  return (
    <Touchable
      aria-label={`${name}, ${status ?? added}`}
      onPress={() => navigation.navigate('AttachmentViewer', { id: file.id })}
      style={styles.tile}
    >
      {file.mime === PDF_MIME ? (
        <TileFrame mime={file.mime} />
      ) : (
        <PhotoFrame file={file} />
      )}
      <Text numberOfLines={2} style={[type.label, styles.name]}>
        {name}
      </Text>
      <Text style={[type.detail, status !== null && styles.unsent]}>
        {status ?? added}
      </Text>
    </Touchable>
  );
}
