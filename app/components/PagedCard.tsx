import { type ComponentProps, Fragment, type ReactNode, useState } from 'react';
import Button from './Button';
import Card from './Card';

const FIRST_PAGE = 10;
const NEXT_PAGES = 30;

interface Props<T> extends Omit<ComponentProps<typeof Card>, 'children'> {
  rows: readonly T[];
  /** How many rows to draw before "View more" is tapped. */
  first?: number;
  renderRow: (row: T) => ReactNode;
}

/**
 * A card that draws its first few rows and a "View more" button. Use it for a long list on a page
 * that has other cards.
 */
export default function PagedCard<T extends { id: string }>({
  rows,
  renderRow,
  first = FIRST_PAGE,
  ...card
}: Props<T>): ReactNode {
  const [shown, setShown] = useState(first);
  const next = Math.min(NEXT_PAGES, rows.length - shown);
  return (
    <Card {...card}>
      {rows.slice(0, shown).map(row => (
        <Fragment key={row.id}>{renderRow(row)}</Fragment>
      ))}
      {next > 0 && (
        <Button
          compact
          look="link"
          label={`View ${next} more`}
          onPress={() => setShown(shown + next)}
        />
      )}
    </Card>
  );
}
