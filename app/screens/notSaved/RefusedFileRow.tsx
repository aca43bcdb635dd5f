import { holderOf, nameOfFile } from '@household/core/rules/stuff/attachments';
import { nameOfRecord } from '@household/core/rules/engine/recordDefinitions';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { confirmDelete } from '../../context/confirmation';
import { useHousehold, useRecord } from '../../hooks/household';
import type { RefusedUpload } from '../../sync/uploadQueue';
import LossRow from './LossRow';
import { useRestoreRemedy } from './useRestoreRemedy';

export default function RefusedFileRow({
  file,
}: {
  file: RefusedUpload;
}): ReactNode {
  const navigation = useNavigation();
  const { uploads } = useHousehold();
  const { type, id } = holderOf(file);
  const holder = useRecord(type, id);
  // The upload queue retries the file by itself once its record is back.
  const restore = useRestoreRemedy(holder ? undefined : { type, id });

  const where = holder ? `“${nameOfRecord(type, holder)}”` : `its ${type}`;

  const discard = async (): Promise<void> => {
    const warning =
      'The app has no other copy. Open it to save or share it first.';
    if (await confirmDelete(file.kind, warning)) await uploads.remove(file);
  };
  const open = (): void =>
    navigation.navigate('AttachmentViewer', { id: file.id });

  return (
    <LossRow
      name={nameOfFile(file)}
      what={[`Adding this ${file.kind} to ${where}`]}
      why={[file.refusal]}
      remedies={[
        { label: 'Open', onPress: open },
        ...(restore ? [restore] : []),
        ...(holder
          ? [{ label: 'Try again', onPress: () => uploads.retry(file) }]
          : []),
      ]}
      onDismiss={discard}
    />
  );
}
