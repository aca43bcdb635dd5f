import type { ImportReply } from '@household/core/models/importing';
import { totalOf } from '@household/core/rules/costs/costTotals';
import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import Button from '../../components/Button';
import HeadlineCard from '../../components/HeadlineCard';
import Page from '../../components/Page';
import { counted } from '../../data/wording';
import { useMoney } from '../../hooks/household';
import ImportProblems from './ImportProblems';
import SheetChooser from './SheetChooser';
import type { SheetImport } from './useSheetImport';
import { useUndoImport } from './useUndoImport';

interface Props {
  sheet: SheetImport;
  reply: ImportReply;
}

export default function ImportSaved({ sheet, reply }: Props): ReactNode {
  const { rows, newItems, problems, importId } = reply;
  const navigation = useNavigation();
  const money = useMoney();
  const undo = useUndoImport();
  return (
    <Page
      title="Imported"
      footer={<Button label="Done" onPress={() => navigation.goBack()} />}
    >
      <HeadlineCard
        label={
          importId
            ? `${counted(rows.length, 'cost')} added`
            : 'These were in Costs already'
        }
        figure={money(totalOf(rows))}
        note={
          newItems.length > 0
            ? `With ${counted(newItems.length, 'new item')}`
            : undefined
        }
      />
      <SheetChooser sheet={sheet} />
      <ImportProblems problems={problems} />
      {importId ? (
        <Button
          look="quiet"
          icon="rotate-ccw"
          label="Undo this import"
          onPress={async () =>
            (await undo(importId, rows.length)) && sheet.reset()
          }
        />
      ) : null}
    </Page>
  );
}
