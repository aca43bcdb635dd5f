import type {
  AttachmentKind,
  HolderType,
} from '@household/core/models/attachments';

interface HolderLook {
  title: string;
  add: string;
  /** Shown in the empty card. If there is no hint, the card is hidden until the record has a file. */
  hint?: string;
  /** The attachment kind of the record's files. If it is undefined, the member is asked. */
  kind?: AttachmentKind;
}

export const holderLooks = {
  item: {
    title: 'Attachments',
    add: 'Add attachment',
    hint: 'Keep its photos, receipts and manuals here.',
    kind: undefined,
  },
  cost: {
    title: 'Receipts',
    add: 'Add receipt',
    hint: 'Keep the receipt or invoice with the repair.',
    kind: 'receipt',
  },
  buzz: {
    title: 'Photos and PDFs',
    add: 'Add photo or PDF',
    hint: undefined,
    kind: 'photo',
  },
} satisfies Record<HolderType, HolderLook>;

export const fileSources = [
  { source: 'camera', icon: 'camera', label: 'Take a photo', short: 'Take' },
  {
    source: 'library',
    icon: 'image',
    label: 'Choose a photo',
    short: 'Choose',
  },
  {
    source: 'document',
    icon: 'file-text',
    label: 'Choose a PDF',
    short: 'PDF',
  },
] as const;
