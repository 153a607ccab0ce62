import { ask } from '@/components/ui/ask';
import { showDone } from '@/components/ui/toast';
import { LARGE_MAIL_BYTES } from '@/reports/prepare';
import { ONE_CUSTOMER } from '@/reports/selection';
import type { PlacedMeasurement } from '@/types/entities';
import type { MailOutcome } from '@/types/report';

export const HANDED = 'Handed to the mail app';

const OUTCOMES: Partial<Record<MailOutcome, string>> = {
  composed: HANDED,
  shared: 'No mail app is set up, so the share sheet was used',
  saved: 'A browser cannot attach files. Save the report, then attach it to the mail',
};

export function showOutcome(outcome: MailOutcome): void {
  const message = OUTCOMES[outcome];
  if (message) showDone(message);
}

/** "86 kB" or "1.2 MB", rounded up. */
export function sizeText(bytes: number): string {
  const kilobytes = Math.ceil(bytes / 1000);
  return kilobytes < 1000 ? `${kilobytes} kB` : `${(Math.ceil(kilobytes / 100) / 10).toFixed(1)} MB`;
}

export async function confirmMailSize(bytes: number): Promise<boolean> {
  if (bytes <= LARGE_MAIL_BYTES) return true;
  const choices = [
    { value: false, label: 'Go back', primary: true },
    { value: true, label: 'Mail it anyway' },
  ];
  const message = `Many mail servers refuse more than ${LARGE_MAIL_BYTES / 1e6} MB. Share it instead, or mail fewer files.`;
  return (await ask({ title: `This mail is ${sizeText(bytes)}`, message, choices })) === true;
}

/** Asked when the user ticks another customer's measurement. True means: replace the selection with that one. */
export async function confirmOtherCustomer({ customerName, siteLabel }: PlacedMeasurement): Promise<boolean> {
  const choices = [
    { value: false, label: 'Keep my selection', primary: true },
    { value: true, label: 'Start again with this one' },
  ];
  const message = `${ONE_CUSTOMER} This one belongs to ${customerName ?? siteLabel}.`;
  return (await ask({ title: 'Another customer', message, choices })) === true;
}
