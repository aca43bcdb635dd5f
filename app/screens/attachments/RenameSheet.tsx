import { editableFields } from '@household/core/models/records';
import type { ReactNode } from 'react';
import FormSheet from '../../components/forms/FormSheet';
import TextField from '../../components/forms/TextField';
import { useCheckedForm } from '../../components/forms/useCheckedForm';
import { useHousehold } from '../../hooks/household';
import type { FileDetails } from '../../storage/fileStoreTypes';

interface Props {
  file: FileDetails;
  onClose: () => void;
}

export default function RenameSheet({ file, onClose }: Props): ReactNode {
  const { sync, uploads, put } = useHousehold();
  const { methods, onSubmit } = useCheckedForm(editableFields.attachment, {
    name: file.name,
  });
  const save = onSubmit(async ({ name }) => {
    if (sync.records.get('attachment', file.id))
      await put('attachment', file.id, { name });
    else await uploads.rename(file, name);
    onClose();
  });
  return (
    <FormSheet
      methods={methods}
      title="Rename"
      onClose={onClose}
      button={{ label: 'Save', onPress: save }}
    >
      <TextField
        name="name"
        label="Name"
        autoFocus
        selectTextOnFocus
        onSubmitEditing={save}
      />
    </FormSheet>
  );
}
