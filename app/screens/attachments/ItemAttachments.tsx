import type { ReactNode } from 'react';
import FilesCard from './FilesCard';

export default function ItemAttachments({
  itemId,
}: {
  itemId: string;
}): ReactNode {
  return <FilesCard type="item" id={itemId} />;
}
