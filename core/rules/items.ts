import { type Description, plainEdits } from './description';

export const itemRecord: Description<'item'> = {
  type: 'item',
  noun: 'item',
  nameOf: item => item.name,
  defaults: {
    category: 'other',
    make: '',
    modelNumber: '',
    serial: '',
    purchaseDate: null,
    priceCents: null,
    warrantyEnds: null,
    retiredOn: null,
    notes: '',
  },
  links: {},
  isHistory: () => false,
  undeletable: null,
  edits: plainEdits,
};
