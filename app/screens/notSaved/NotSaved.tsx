import type { ReactNode } from 'react';
import Button from '../../components/Button';
import Hint from '../../components/Hint';
import Page from '../../components/Page';
import Row from '../../components/Row';
import RowList from '../../components/RowList';
import StillRow from '../../components/StillRow';
import { confirmFirst } from '../../context/confirmation';
import { useHousehold } from '../../hooks/household';
import { useHeld } from '../../interaction/rowHold';
import RefusedFileRow from './RefusedFileRow';
import RefusedWriteRow from './RefusedWriteRow';
import { useNotSaved } from './useNotSaved';

export default function NotSaved(): ReactNode {
  const { sync } = useHousehold();
  const lines = useNotSaved();
  const writes = lines.filter(line => 'keys' in line);

  const dismissAll = async (): Promise<void> => {
    const sure = await confirmFirst({
      title: `Dismiss ${writes.length} changes?`,
      message: 'What you typed in them goes for good. Files stay.',
      yes: 'Dismiss',
    });
    if (sure) sync.dismissRefusals(writes.flatMap(({ keys }) => keys));
  };

  // A line that has been dealt with keeps its row while the rows are held still.
  const rows = useHeld(lines);
  const renderLine = (id: string): ReactNode => {
    const line = lines.find(each => each.id === id);
    if (!line) return <Row icon="check" tone="grey" title="Dealt with" />;
    if ('keys' in line) return <RefusedWriteRow line={line} />;
    return <RefusedFileRow file={line} />;
  };

  return (
    <Page
      title="Not saved"
      scroll={false}
      footer={
        writes.length > 1 && (
          <Button look="quiet" label="Dismiss all" onPress={dismissAll} />
        )
      }
    >
      <RowList
        rows={rows}
        renderRow={({ id }) => <StillRow>{renderLine(id)}</StillRow>}
        empty={<Hint icon="check-circle" text="Nothing is left to review." />}
      />
    </Page>
  );
}
