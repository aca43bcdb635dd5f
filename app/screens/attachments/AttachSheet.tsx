import type { AttachmentKind } from '@household/core/models/attachments';
import { attachmentKind } from '@household/core/models/records';
import { type ReactNode, useState } from 'react';
import { Linking, Text } from 'react-native';
import Button from '../../components/Button';
import Chips from '../../components/Chips';
import Field from '../../components/forms/Field';
import Sheet from '../../components/Sheet';
import { attachFile } from './attachFile';
import { useHousehold } from '../../hooks/household';
import { kindNames } from '../../data/itemFiles';
import { useTheme } from '../../styles/theme';
import { AccessDenied, type FileSource } from '../../utils/pickFile';
import { messageOf } from '../../utils/errors';

const kinds = attachmentKind.options.map(value => ({
  value,
  label: kindNames[value],
}));

const sources = [
  { source: 'camera', icon: 'camera', label: 'Take a photo' },
  { source: 'library', icon: 'image', label: 'Choose a photo' },
  { source: 'document', icon: 'file-text', label: 'Choose a PDF' },
] as const;

interface Props {
  itemId: string;
  onClose: () => void;
}

/** It stays open beneath the picker, since iOS presents nothing over a sheet that is closing. */
export default function AttachSheet({ itemId, onClose }: Props): ReactNode {
  const { type } = useTheme();
  const household = useHousehold();
  const [kind, setKind] = useState<AttachmentKind>('photo');
  const [problem, setProblem] = useState<unknown>(null);

  const add = async (source: FileSource): Promise<void> => {
    setProblem(null);
    // A PDF is no photo, so one that was left as such is filed as a manual.
    const filedAs = source === 'document' && kind === 'photo' ? 'manual' : kind;
    const added = await attachFile(
      household,
      { itemId, kind: filedAs },
      source,
    ).catch(setProblem);
    if (added) onClose();
  };

  return (
    <Sheet title="Add attachment" onClose={onClose}>
      <Field label="Keep it as">
        <Chips
          name="Keep it as"
          choices={kinds}
          value={kind}
          onChange={setKind}
        />
      </Field>
      {sources.map(({ source, ...look }) => (
        <Button
          key={source}
          look="quiet"
          {...look}
          onPress={() => add(source)}
        />
      ))}
      {problem ? (
        <Text role="alert" style={[type.problem, type.centred]}>
          {messageOf(problem)}
        </Text>
      ) : null}
      {problem instanceof AccessDenied && (
        <Button
          compact
          look="link"
          label="Open settings"
          onPress={() => Linking.openSettings()}
        />
      )}
    </Sheet>
  );
}
