import { Readable } from 'node:stream';
import type { Cost } from '@household/core/models/records';
import { formatAmount } from '@household/core/rules/money';
import { storeFile } from '@household/server/features/attachments/fileStore';
import type {
  PastWriter,
  Resident,
} from '@household/server/testing/pastWriter';
import sharp from 'sharp';
import type { SampleHome } from './sampleHome';

type Bill = Pick<Cost, 'provider' | 'description' | 'date' | 'amountCents'>;

function drawReceipt({
  provider,
  description,
  date,
  amountCents,
}: Bill): Promise<Buffer> {
  const amount = formatAmount(amountCents, 'USD', 'en-US');
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="480" height="560" font-family="monospace" font-size="22" fill="#333">
    <rect width="480" height="560" fill="#FAF7F0"/>
    <text x="240" y="110" text-anchor="middle" font-size="32" font-weight="bold">${provider}</text>
    <text x="240" y="150" text-anchor="middle">${date}</text>
    <path d="M32 195H448M32 305H448" stroke="#333" stroke-width="2" stroke-dasharray="8"/>
    <text x="32" y="258">${description}</text>
    <text x="32" y="365" font-weight="bold">TOTAL</text>
    <text x="448" y="365" text-anchor="end" font-weight="bold">${amount}</text>
    <text x="240" y="470" text-anchor="middle">Sample receipt</text>
  </svg>`;
  return sharp(Buffer.from(svg)).png({ palette: true, effort: 1 }).toBuffer();
}

export async function addReceipt(
  { settings }: SampleHome,
  past: PastWriter,
  who: Resident,
  holder: { costId: string } | { itemId: string },
  bill: Bill,
): Promise<void> {
  const bytes = await drawReceipt(bill);
  const name = `${bill.provider}.png`;
  const upload = { ...holder, name, kind: 'receipt' as const };
  const storageKey = await past.attach(who, upload, bytes.length, 'image/png');
  await storeFile(settings, storageKey, Readable.from(bytes));
}
