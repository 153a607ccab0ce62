import { File } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { Platform } from 'react-native';
import type { Paper, Printer } from '@/types/report';
import { UserError } from '@/utils/errors';
import { MINUTE } from '@/utils/time';
import { clock } from './clock';

const PATIENCE = 2 * MINUTE;

// On a full disk, neither platform's error gives the reason.
function rejectNotPrinted(cause: unknown): never {
  throw new UserError('The phone could not make the PDF. Check that it has free storage, and try again.', { cause });
}

async function printToBytes(html: string, { width, height, margins }: Paper): Promise<Uint8Array> {
  // Without `textZoom`, Android's font size setting would enlarge the print.
  const { uri } = await printToFileAsync({ html, width, height, margins, textZoom: 100 }).catch(rejectNotPrinted);
  const printed = new File(uri);
  try {
    return await printed.bytes();
  } finally {
    printed.delete();
  }
}

export const printer: Printer | null = {
  // Android ignores the `margins` option and follows the CSS instead.
  setsMargins: Platform.OS === 'ios',
  print: (html, paper) =>
    new Promise((resolve, reject) => {
      // expo-print never answers if the system ends its web view, as it does when memory is short.
      const stopWaiting = clock.after(PATIENCE, () =>
        reject(new UserError('The phone did not finish the PDF. Try again, or include fewer photos or measurements.')),
      );
      printToBytes(html, paper).then(resolve, reject).finally(stopWaiting);
    }),
};
