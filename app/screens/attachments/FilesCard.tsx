import type { Holder } from '@household/core/models/attachments';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Button from '../../components/Button';
import Card from '../../components/Card';
import { useSyncState } from '../../hooks/household';
import { useFilesOf } from '../../hooks/useFiles';
import AttachSheet from './AttachSheet';
import FileTile from './FileTile';
import { holderLooks } from './holderLooks';

const styles = StyleSheet.create({
  grid: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    marginHorizontal: -4,
    paddingBottom: 4,
  },
});

interface Props extends Holder {
  /** Hides the add button, and the whole card if there are no files. */
  readOnly?: boolean;
}

/** Lists and adds the files of an item, a cost or a buzz. */
export default function FilesCard({ readOnly, ...holder }: Props): ReactNode {
  const { title, hint, add } = holderLooks[holder.type];
  const [adding, setAdding] = useState(false);
  const loaded = useSyncState(state => state.historyLoaded);
  const files = useFilesOf(holder.id);
  const link = readOnly
    ? undefined
    : { label: add, onPress: () => setAdding(true) };
  return (
    <>
      {files.length > 0 || (link && hint) ? (
        <Card title={title} hint={loaded ? hint : 'Loading…'} link={link}>
          {files.length > 0 && (
            <View style={styles.grid}>
              {files.map(file => (
                <FileTile key={file.id} file={file} />
              ))}
            </View>
          )}
        </Card>
      ) : (
        link && <Button compact look="link" icon="camera" {...link} />
      )}
      {adding && (
        <AttachSheet holder={holder} onClose={() => setAdding(false)} />
      )}
    </>
  );
}
