import { type ReactNode, useState } from 'react';
import Button from '../../components/Button';
import Hint from '../../components/Hint';
import Page from '../../components/Page';
import type { ScreenProps } from '../routes';
import ColumnChooser from './ColumnChooser';
import DateOrderChooser from './DateOrderChooser';
import ImportPreview from './ImportPreview';
import ImportSaved from './ImportSaved';
import ImportStart from './ImportStart';
import SheetChooser from './SheetChooser';
import { useSheetImport } from './useSheetImport';

/** Brings in a spreadsheet of old costs: a file, any questions about it, a preview, and the result. */
export default function CostImport({
  route,
}: ScreenProps<'CostImport'>): ReactNode {
  const itemId = route.params?.itemId;
  const sheet = useSheetImport(itemId);
  const { step, layout } = sheet;
  // The step on which the user asked to change the columns. Any new reading ends that.
  const [changingOn, setChangingOn] = useState<typeof step | null>(null);
  const changeColumns = (): void => setChangingOn(step);
  const question = step.name === 'asking' ? step.question : null;

  if (layout && (changingOn === step || question?.needs === 'columns')) {
    return (
      <ColumnChooser
        layout={layout}
        message={
          step.name === 'asking' ? step.message : 'Say what each column holds.'
        }
        onChosen={columns => sheet.choose({ columns })}
      >
        <SheetChooser sheet={sheet} />
        <Button look="link" label="Choose another file" onPress={sheet.pick} />
      </ColumnChooser>
    );
  }
  if (step.name === 'preview')
    return (
      <ImportPreview
        sheet={sheet}
        reply={step.reply}
        onChangeColumns={changeColumns}
      />
    );
  if (step.name === 'saved')
    return <ImportSaved sheet={sheet} reply={step.reply} />;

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
          onChosen={dayFirst => sheet.choose({ dayFirst })}
        />
      )}
      {step.name === 'failed' && (
        <>
          <Hint icon="alert-circle" text={step.message}>
            <Button
              look="link"
              label="Try again"
              onPress={() => sheet.choose({})}
            />
            {layout && (
              <Button
                look="link"
                label="Change columns"
                onPress={changeColumns}
              />
            )}
          </Hint>
          <SheetChooser sheet={sheet} />
        </>
      )}
    </Page>
  );
}
