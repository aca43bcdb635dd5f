import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import Button from '../../components/Button';
import HeadlineCard from '../../components/HeadlineCard';
import Hint from '../../components/Hint';
import Page from '../../components/Page';
import { counted } from '../../data/wording';
import { useMoney } from '../../hooks/household';
import { useBackTo } from './useBackTo';
import type { SavingStep } from './useImportSaving';
import { useUndoImport } from './useUndoImport';

interface Props {
  step: SavingStep;
  /** How many of the file's rows still need a correction. */
  problemCount: number;
  onBackToPreview: () => void;
  onUndone: () => void;
}

/** Shows an import on its way to the server, and then what came of it. */
export default function ImportOutcome({
  step,
  problemCount,
  onBackToPreview,
  onUndone,
}: Props): ReactNode {
  const navigation = useNavigation();
  const money = useMoney();
  const undo = useUndoImport();
  useBackTo(step.name === 'saved' ? undefined : onBackToPreview);

  if (step.name === 'saving')
    return (
      <Page title="Import costs">
        <Hint icon="loader" text="Importing…" />
      </Page>
    );
  if (step.name === 'failed')
    return (
      <Page
        title="Import costs"
        footer={<Button label="Try again" onPress={step.retry} />}
      >
        <Hint icon="alert-circle" text={step.message} />
      </Page>
    );

  const { added, addedCents, newItems, importId } = step.summary;
  return (
    <Page
      title="Imported"
      footer={<Button label="Done" onPress={() => navigation.goBack()} />}
    >
      {importId ? (
        <HeadlineCard
          label={`${counted(added, 'cost')} added`}
          figure={money(addedCents)}
          note={
            newItems.length > 0
              ? `${counted(newItems.length, 'new item')} in Stuff`
              : undefined
          }
        />
      ) : (
        <Hint icon="check" text="These were in Costs already." />
      )}
      {problemCount > 0 && (
        <Button
          look="quiet"
          icon="edit-2"
          label={`Correct the ${counted(problemCount, 'row')} not in yet`}
          onPress={onBackToPreview}
        />
      )}
      {importId ? (
        <Button
          look="link"
          label="Undo this import"
          onPress={async () => (await undo(importId, added)) && onUndone()}
        />
      ) : null}
    </Page>
  );
}
