import { holderOf, nameOfFile } from '@household/core/rules/attachments';
import { descriptions } from '@household/core/rules/descriptions';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { confirmFirst } from '../../context/confirmation';
import { useHousehold, useRecord } from '../../hooks/household';
import type { RefusedUpload } from '../../sync/uploadQueue';
import LossRow from './LossRow';

export default function RefusedFileRow({
  file,
}: {
  file: RefusedUpload;
}): ReactNode {
  const navigation = useNavigation();
  const { uploads } = useHousehold();
  const { type, id } = holderOf(file);
  const holder = useRecord(type, id);
  const { nameOf, noun } = descriptions[type];
  const where = holder ? `“${nameOf(holder as never)}”` : `its ${noun}`;

  const discard = async (): Promise<void> => {
    const sure = await confirmFirst({
      title: `Delete this ${file.kind}?`,
      message: 'The app has no other copy. Open it to save or share it first.',
      yes: 'Delete',
    });
    if (sure) await uploads.remove(file);
  };
  const open = (): void =>
    navigation.navigate('AttachmentViewer', { id: file.id });

  return (
    <LossRow
      name={nameOfFile(file)}
      what={[`Adding this ${file.kind} to ${where}`]}
      why={[file.refusal]}
      ways={[
        { label: 'Open', onPress: open },
        ...(holder
          ? [{ label: 'Try again', onPress: () => uploads.retry(file) }]
          : []),
      ]}
      onDismiss={discard}
    />
  );
}
