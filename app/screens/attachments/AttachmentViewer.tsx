import {
  fileNameOf,
  holderOf,
  nameOfFile,
  PDF_MIME,
} from '@household/core/rules/stuff/attachments';
import { nameOfRecord } from '@household/core/rules/engine/recordDefinitions';
import { lazy, type ReactNode, Suspense, useState } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import Button from '../../components/Button';
import Hint from '../../components/Hint';
import IconButton from '../../components/IconButton';
import MissingRecord from '../../components/MissingRecord';
import Page from '../../components/Page';
import { useToday } from '../../hooks/clock';
import { confirmDelete } from '../../context/confirmation';
import { useHousehold, useMemberName, useRecord } from '../../hooks/household';
import { useDelete } from '../../hooks/useDelete';
import { usePicture, useUploads, useUploadStatus } from '../../hooks/useFiles';
import { formatMoment } from '../../data/dates';
import { formatSize } from '../../data/files';
import type { FileDetails } from '../../storage/fileStoreTypes';
import { useTheme } from '../../styles/theme';
import { findUpload } from '../../sync/uploadQueue';
import { fileSharing } from '../../utils/shareFile';
import type { ScreenProps } from '../routes';
import PlainPhoto from './PlainPhoto';
import RenameSheet from './RenameSheet';

const styles = StyleSheet.create({
  stage: { flex: 1, justifyContent: 'center' },
});

const downloads = !fileSharing.hasShareSheet;

// The zoomable viewer is loaded on demand. A browser that is offline and cannot load it shows the photo without
// zoom.
const ZoomablePhoto = lazy(async () => {
  try {
    return { default: (await import('../withGestures')).ZoomablePhoto };
  } catch {
    return { default: PlainPhoto };
  }
});

function Photo({ file, alt }: { file: FileDetails; alt: string }): ReactNode {
  const { uri, problem, retry } = usePicture(file, 'full');
  if (problem) {
    return (
      <Hint icon="cloud-off" text={problem}>
        <Button look="link" label="Try again" onPress={retry} />
      </Hint>
    );
  }
  if (!uri) return <Hint icon="loader" text="Loading…" />;
  return (
    <Suspense fallback={<PlainPhoto uri={uri} alt={alt} />}>
      <ZoomablePhoto uri={uri} alt={alt} />
    </Suspense>
  );
}

interface Props {
  file: FileDetails;
  onDeleted: () => void;
}

function Viewer({ file, onDeleted }: Props): ReactNode {
  const { tones, type } = useTheme();
  const { id, kind, mime, sizeBytes, createdAt } = file;
  const { copies, uploads, sync } = useHousehold();
  const deleteWithUndo = useDelete();
  const [renaming, setRenaming] = useState(false);
  const holder = holderOf(file);
  const record = useRecord(holder.type, holder.id);
  const holderName = record ? nameOfRecord(holder.type, record) : '';
  const refusal = useUploads(state => findUpload(state, id)?.refusal);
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
    // Only a file that has reached the server can be restored.
    const isUploaded = Boolean(sync.records.get('attachment', id));
    const warning = 'It has not been uploaded, so it cannot be restored.';
    if (!isUploaded && !(await confirmDelete(kind, warning))) return;
    await uploads.remove(file);
    await deleteWithUndo('attachment', id);
    onDeleted();
  };

  return (
    <Page
      title={nameOfFile(file)}
      scroll={false}
      actions={
        <>
          <IconButton
            icon="edit-2"
            name="Rename"
            onPress={() => setRenaming(true)}
          />
          <IconButton
            icon="trash-2"
            name={`Delete ${kind}`}
            color={tones.red.ink}
            onPress={deleteFile}
          />
        </>
      }
      footer={
        <>
          <Text numberOfLines={2} style={[type.name, type.centred]}>
            {holderName}
          </Text>
          <Text style={[type.detail, type.centred]}>
            {status ?? `Added by ${author} · ${added}`} ·{' '}
            {formatSize(sizeBytes)}
          </Text>
          {refusal ? (
            <>
              <Text style={[type.problem, type.centred]}>{refusal}</Text>
              <Button
                look="quiet"
                label="Try again"
                onPress={() => uploads.retry(file)}
              />
            </>
          ) : null}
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
            alt={`${nameOfFile(file)} of ${holderName}`}
          />
        )}
      </View>
      {renaming && (
        <RenameSheet file={file} onClose={() => setRenaming(false)} />
      )}
    </Page>
  );
}

export default function AttachmentViewer({
  route,
  navigation,
}: ScreenProps<'AttachmentViewer'>): ReactNode {
  const { id } = route.params;
  const upload = useUploads(state => findUpload(state, id));
  const file = useRecord('attachment', id) ?? upload;
  if (!file) return <MissingRecord title="Attachment" />;
  return <Viewer file={file} onDeleted={() => navigation.goBack()} />;
}
