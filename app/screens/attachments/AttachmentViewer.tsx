import { fileNameOf, PDF_MIME } from '@household/core/rules/attachments';
import { Image } from 'expo-image';
import type { ReactNode } from 'react';
import { Platform, StyleSheet, Text, View } from 'react-native';
import Button from '../../components/Button';
import Hint from '../../components/Hint';
import IconButton from '../../components/IconButton';
import MissingRecord from '../../components/MissingRecord';
import Page from '../../components/Page';
import { useToday } from '../../hooks/clock';
import { confirmFirst } from '../../context/confirmation';
import { useHousehold, useMemberName, useRecord } from '../../hooks/household';
import { usePicture, useUploads, useUploadStatus } from '../../hooks/useFiles';
import { formatMoment } from '../../data/dates';
import { formatSize, kindNames } from '../../data/itemFiles';
import type { ItemFile } from '../../storage/fileStoreTypes';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import { fileSharing } from '../../utils/shareFile';
import type { ScreenProps } from '../routes';

const styles = StyleSheet.create({
  stage: { flex: 1, justifyContent: 'center' },
});

const downloads = Platform.OS === 'web';

function Photo({ file, alt }: { file: ItemFile; alt: string }): ReactNode {
  const { uri, problem, retry } = usePicture(file, 'now');
  if (problem) {
    return (
      <Hint icon="cloud-off" text={problem}>
        <Button look="link" label="Try again" onPress={retry} />
      </Hint>
    );
  }
  if (!uri) return <Hint icon="loader" text="Loading…" />;
  return (
    <Image
      source={{ uri }}
      accessible
      accessibilityLabel={alt}
      cachePolicy="none"
      contentFit="contain"
      style={layout.fill}
    />
  );
}

interface Props {
  file: ItemFile;
  onDeleted: () => void;
}

function Viewer({ file, onDeleted }: Props): ReactNode {
  const { tones, type } = useTheme();
  const { id, itemId, kind, mime, sizeBytes, createdAt } = file;
  const { copies, uploads, sync, remove } = useHousehold();
  const itemName = useRecord('item', itemId)?.name ?? '';
  const author = useMemberName()(useRecord('attachment', id)?.createdBy, 'you');
  const added = formatMoment(createdAt, useToday());
  const status = useUploadStatus(file);
  const isPdf = mime === PDF_MIME;
  const shareLabel = isPdf ? 'Open or share' : 'Share';

  const share = async (): Promise<void> =>
    fileSharing.shareFile(await copies.open(file), {
      name: fileNameOf(file),
      mime,
    });

  const deleteFile = async (): Promise<void> => {
    const sure = await confirmFirst({
      title: `Delete this ${kind}?`,
      message: 'It is deleted for everyone in the household.',
      yes: 'Delete',
    });
    if (!sure) return;
    await uploads.remove(file);
    if (sync.records.get('attachment', id)) await remove('attachment', id);
    onDeleted();
  };

  return (
    <Page
      title={kindNames[kind]}
      scroll={false}
      actions={
        <IconButton
          icon="trash-2"
          name={`Delete ${kind}`}
          color={tones.red.ink}
          onPress={deleteFile}
        />
      }
      footer={
        <>
          <Text numberOfLines={2} style={[type.name, type.centred]}>
            {itemName}
          </Text>
          <Text style={[type.detail, type.centred]}>
            {status ?? `Added by ${author} · ${added}`} ·{' '}
            {formatSize(sizeBytes)}
          </Text>
          <Button
            icon={downloads ? 'download' : 'share-2'}
            label={downloads ? 'Download' : shareLabel}
            onPress={share}
          />
        </>
      }
    >
      <View style={styles.stage}>
        {isPdf ? (
          <Hint icon="file-text" text="A PDF opens in your own reader." />
        ) : (
          <Photo
            key={id}
            file={file}
            alt={`${kindNames[kind]} of ${itemName}`}
          />
        )}
      </View>
    </Page>
  );
}

export default function AttachmentViewer({
  route,
  navigation,
}: ScreenProps<'AttachmentViewer'>): ReactNode {
  const { id } = route.params;
  const queued = useUploads(state => state.queued.find(file => file.id === id));
  const file = useRecord('attachment', id) ?? queued;
  if (!file) return <MissingRecord title="Attachment" />;
  return <Viewer file={file} onDeleted={() => navigation.goBack()} />;
}
