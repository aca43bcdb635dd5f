import { type ReactNode, useState } from 'react';
import Button from '../../components/Button';
import Hint from '../../components/Hint';
import Page from '../../components/Page';
import { NO_EDITS } from '../../data/importing/review';
import type { ScreenProps } from '../routes';
import ColumnChooser from './ColumnChooser';
import DateOrderChooser from './DateOrderChooser';
import ImportReview from './ImportReview';
import ImportStart from './ImportStart';
import { useImportEdits } from './useImportEdits';
import { useSheetReading } from './useSheetReading';

/** Imports a spreadsheet of old costs. This screen picks the file and asks how to read it, then hands over to `ImportReview`. */
export default function CostImport({
  route,
}: ScreenProps<'CostImport'>): ReactNode {
  const itemId = route.params?.itemId;
  // These two are kept here so that they outlast a new reading of the same file.
  const [edits, setEdits] = useImportEdits();
  const [hasSeenNames, setHasSeenNames] = useState(false);
  const [isChangingColumns, setIsChangingColumns] = useState(false);
  const sheet = useSheetReading(() => {
    setEdits(NO_EDITS);
    setHasSeenNames(false);
    setIsChangingColumns(false);
  });
  const { step, layout } = sheet;
  const changeColumns = (): void => setIsChangingColumns(true);
  const question = step.name === 'asking' ? step.question : null;

  if (layout && (isChangingColumns || question?.needs === 'columns')) {
    return (
      <ColumnChooser
        layout={layout}
        message={
          step.name === 'asking' ? step.message : 'Say what each column holds.'
        }
        onChosen={columns => {
          setIsChangingColumns(false);
          return sheet.answer({ columns });
        }}
        onBack={
          isChangingColumns ? () => setIsChangingColumns(false) : undefined
        }
        onChooseFile={sheet.pick}
      />
    );
  }
  if (step.name === 'read')
    return (
      <ImportReview
        sheet={sheet}
        reply={step.reply}
        itemId={itemId}
        edits={edits}
        onEdit={setEdits}
        hasSeenNames={hasSeenNames}
        onNamesSeen={() => setHasSeenNames(true)}
        onChangeColumns={changeColumns}
      />
    );

  const isStart = step.name === 'start';
  return (
    <Page
      title="Import costs"
      footer={
        step.name !== 'reading' && (
          <Button
            icon="upload"
            look={question ? 'link' : 'main'}
            label={isStart ? 'Choose a file' : 'Choose another file'}
            onPress={sheet.pick}
          />
        )
      }
    >
      {isStart && <ImportStart itemId={itemId} />}
      {step.name === 'reading' && (
        <Hint icon="loader" text={`Reading ${sheet.fileName}…`} />
      )}
      {question?.needs === 'dayFirst' && (
        <DateOrderChooser
          example={question.example}
          onChosen={dayFirst => sheet.answer({ dayFirst })}
        />
      )}
      {step.name === 'failed' && (
        <Hint icon="alert-circle" text={step.message}>
          <Button
            look="link"
            label="Try again"
            onPress={() => sheet.answer({})}
          />
          {layout && (
            <Button
              look="link"
              label="Change columns"
              onPress={changeColumns}
            />
          )}
        </Hint>
      )}
    </Page>
  );
}
