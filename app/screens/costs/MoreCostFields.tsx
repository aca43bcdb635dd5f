import { type ReactNode, useState } from 'react';
import Button from '../../components/Button';
import MemberField from '../../components/forms/MemberField';
import TextField from '../../components/forms/TextField';
import FilesField from '../attachments/FilesField';
import type { FormFiles } from '../attachments/usePickedFiles';
import ProviderFields from './ProviderFields';

interface Props {
  files: FormFiles;
  startsUnfolded?: boolean;
  /** Hides the button that unfolds the fields. Fields that are already unfolded stay. */
  hidesButton?: boolean;
  /** Further fields to fold away, shown first. */
  children?: ReactNode;
}

/** A cost's optional fields, folded behind a button. The cost editor and the Done sheet share them. */
export default function MoreCostFields({
  files,
  startsUnfolded = false,
  hidesButton,
  children,
}: Props): ReactNode {
  const [isUnfolded, setIsUnfolded] = useState(startsUnfolded);
  if (!isUnfolded) {
    return (
      !hidesButton && (
        <Button
          look="link"
          icon="chevron-down"
          label="Receipts, notes and more"
          onPress={() => setIsUnfolded(true)}
        />
      )
    );
  }
  return (
    <>
      {children}
      <FilesField files={files} />
      <ProviderFields />
      <MemberField name="paidBy" label="Paid by" nobody="Not recorded" />
      <TextField name="notes" label="Notes (optional)" multiline />
    </>
  );
}
