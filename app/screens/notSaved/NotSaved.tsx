import type { ReactNode } from 'react';
import Button from '../../components/Button';
import Hint from '../../components/Hint';
import Page from '../../components/Page';
import RowList from '../../components/RowList';
import { confirmFirst } from '../../context/confirmation';
import { useHousehold } from '../../hooks/household';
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
        rows={lines}
        renderRow={line =>
          'keys' in line ? (
            <RefusedWriteRow line={line} />
          ) : (
            <RefusedFileRow file={line} />
          )
        }
        empty={<Hint icon="check-circle" text="Nothing is left to review." />}
      />
    </Page>
  );
}
