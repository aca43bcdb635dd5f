import { editableFields } from '@household/core/models/records';
import { type ReactNode, useState } from 'react';
import ItemField from '../../components/forms/ItemField';
import RecordEditor from '../../components/forms/RecordEditor';
import TextField from '../../components/forms/TextField';
import WholeNumberField, {
  typedWholeNumber,
} from '../../components/forms/WholeNumberField';
import { useHousehold } from '../../hooks/household';
import type { ScreenProps } from '../routes';

const { shape } = editableFields.part;
const partForm = editableFields.part.extend({
  quantity: typedWholeNumber(shape.quantity),
  minQuantity: typedWholeNumber(shape.minQuantity),
});

export default function PartEditor({
  route,
}: ScreenProps<'PartEditor'>): ReactNode {
  const { id, itemId = null } = route.params ?? {};
  const { act } = useHousehold();
  // Typing the number that the field already shows fires no change event, but it is still a count:
  // this device may not have heard of another member's + or −.
  const [enteredQuantity, setEnteredQuantity] = useState(false);

  // A PUT never changes the quantity, so that no + or − is overwritten. A recount action does.
  const recount = async (quantity: number | undefined): Promise<void> => {
    if (id && quantity !== undefined)
      await act('recountPart', id, { quantity });
  };

  return (
    <RecordEditor
      type="part"
      id={id}
      schema={partForm}
      initial={part => ({
        name: part?.name ?? '',
        partNumber: part?.partNumber ?? '',
        itemId: part?.itemId ?? itemId,
        quantity: String(part?.quantity ?? 1),
        minQuantity: String(part?.minQuantity ?? 0),
      })}
      alsoSave={(changed, all) =>
        recount((enteredQuantity ? all : changed).quantity)
      }
    >
      <TextField
        name="name"
        label="Name"
        placeholder="Furnace filter"
        autoFocus={!id}
      />
      <TextField
        name="partNumber"
        label="Part number (optional)"
        autoCapitalize="characters"
        autoCorrect={false}
      />
      <WholeNumberField
        name="quantity"
        label="Quantity"
        onKeyPress={({ nativeEvent: { key } }) => {
          if (/^\d$/.test(key)) setEnteredQuantity(true);
        }}
      />
      <WholeNumberField
        name="minQuantity"
        label="Minimum"
        note="At this many or fewer, it is running low."
      />
      <ItemField />
    </RecordEditor>
  );
}
