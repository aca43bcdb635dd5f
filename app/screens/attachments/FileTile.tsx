import {
  fileNameOf,
  nameOfFile,
  PDF_MIME,
} from '@household/core/rules/stuff/attachments';
import { useNavigation } from '@react-navigation/native';
import { type ReactNode, useState } from 'react';
import { Text, View } from 'react-native';
import IconButton from '../../components/IconButton';
import Touchable from '../../components/Touchable';
import { formatDay } from '../../data/dates';
import { useToday } from '../../hooks/clock';
import { useHousehold } from '../../hooks/household';
import { usePicture, useUploadStatus } from '../../hooks/useFiles';
import type { FileDetails } from '../../storage/fileStoreTypes';
import { themedStyles, useTheme } from '../../styles/theme';
import { deviceDayAt } from '../../utils/deviceTime';
import { openPdf } from '../../utils/openPdf';
import TileFrame from './TileFrame';

const useStyles = themedStyles(({ tones }) => ({
  cell: { width: '33.33%', padding: 4 },
  corner: { position: 'absolute', top: 0, right: 0 },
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
  const { copies } = useHousehold();
  const [isOpening, setIsOpening] = useState(false);
  const isPdf = file.mime === PDF_MIME;
  // A refused upload leads to the viewer instead, which says why it was refused.
  const opensDirectly = isPdf && !('refusal' in file && file.refusal);

  const showViewer = (): void =>
    navigation.navigate('AttachmentViewer', { id: file.id });
  const open = async (): Promise<void> => {
    setIsOpening(true);
    try {
      await openPdf(await copies.open(file), {
        name: fileNameOf(file),
        mime: file.mime,
      });
    } finally {
      setIsOpening(false);
    }
  };

  return (
    <View style={styles.cell}>
      <Touchable
        aria-label={`${name}, ${status ?? added}`}
        disabled={isOpening}
        onPress={opensDirectly ? open : showViewer}
      >
        {isPdf ? <TileFrame mime={file.mime} /> : <PhotoFrame file={file} />}
        <Text numberOfLines={2} style={[type.label, styles.name]}>
          {name}
        </Text>
        <Text style={[type.detail, status !== null && styles.unsent]}>
          {isOpening ? 'Opening…' : (status ?? added)}
        </Text>
      </Touchable>
      {opensDirectly && (
        <View style={styles.corner}>
          <IconButton
            icon="more-horizontal"
            name={`Rename, share or delete ${name}`}
            onPress={showViewer}
          />
        </View>
      )}
    </View>
  );
}
