import type {
  AttachmentKind,
  Holder,
} from '@household/core/models/attachments';
import { attachmentKind } from '@household/core/models/records';
import { type ReactNode, useState } from 'react';
import Button from '../../components/Button';
import Chips from '../../components/Chips';
import Field from '../../components/forms/Field';
import Sheet from '../../components/Sheet';
import { choicesOf } from '../../data/wording';
import { useHousehold } from '../../hooks/household';
import { useFilesOf } from '../../hooks/useFiles';
import { pickedFiles } from '../../utils/pickedFiles';
import { type FileSource, pickerGone } from '../../utils/pickFile';
import { chooseFiles, prepareEach, queueFile } from './attachFiles';
import { fileSources, holderLooks } from './holderLooks';
import PickProblem from './PickProblem';

const kinds = choicesOf(attachmentKind.options);

interface Props {
  holder: Holder;
  onClose: () => void;
}

/**
 * Adds files to a saved record. The sheet stays open beneath the system picker, because iOS cannot present a
 * picker over a sheet that is closing.
 */
export default function AttachSheet({ holder, onClose }: Props): ReactNode {
  const household = useHousehold();
  const look = holderLooks[holder.type];
  const held = useFilesOf(holder.id).length;
  const [kind, setKind] = useState<AttachmentKind>(look.kind ?? 'photo');
  const [problem, setProblem] = useState<unknown>(null);

  const add = async (source: FileSource): Promise<void> => {
    setProblem(null);
    const destination = { type: holder.type, held };
    try {
      const chosen = await chooseFiles(source, destination);
      if (chosen.length === 0) return;
      const gone = pickerGone();
      await prepareEach(chosen, destination, file =>
        queueFile(household, holder, kind, file).finally(() =>
          pickedFiles.release(file),
        ),
      );
      await gone;
      onClose();
    } catch (error) {
      setProblem(error);
    }
  };

  return (
    <Sheet title={look.add} onClose={onClose}>
      {!look.kind && (
        <Field label="Keep it as">
          <Chips
            name="Keep it as"
            choices={kinds}
            value={kind}
            onChange={setKind}
          />
        </Field>
      )}
      {fileSources.map(({ source, icon, label }) => (
        <Button
          key={source}
          look="quiet"
          icon={icon}
          label={label}
          onPress={() => add(source)}
        />
      ))}
      <PickProblem problem={problem} />
    </Sheet>
  );
}
