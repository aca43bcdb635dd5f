import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Card from '../../components/Card';
import { useRecords, useSyncState } from '../../hooks/household';
import { useUploads } from '../../hooks/useFiles';
import { filesOfItem } from '../../data/itemFiles';
import AttachSheet from './AttachSheet';
import FileTile from './FileTile';

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', marginHorizontal: -4 },
});

export default function ItemAttachments({
  itemId,
}: {
  itemId: string;
}): ReactNode {
  const [adding, setAdding] = useState(false);
  const loaded = useSyncState(state => state.historyLoaded);
  const files = filesOfItem(
    itemId,
    useRecords(records => records.children('attachment', itemId)),
    useUploads(state => state.queued),
  );
  return (
    <>
      <Card
        title="Attachments"
        hint={
          loaded ? 'Keep its photos, receipts and manuals here.' : 'Loading…'
        }
        link={{ label: 'Add attachment', onPress: () => setAdding(true) }}
      >
        {files.length > 0 && (
          <View style={styles.grid}>
            {files.map(file => (
              <FileTile key={file.id} file={file} />
            ))}
          </View>
        )}
      </Card>
      {adding && (
        <AttachSheet itemId={itemId} onClose={() => setAdding(false)} />
      )}
    </>
  );
}
