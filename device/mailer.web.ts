import { baseName } from '@/reports/fileNames';
import type { Attachment, Mailer } from '@/types/report';
import { files } from './files';

let printFrame: HTMLIFrameElement | undefined;

function follow(link: Pick<HTMLAnchorElement, 'href'> & { download?: string }): void {
  Object.assign(document.createElement('a'), link).click();
}

async function openPrintDialog(path: string): Promise<void> {
  // The frame must outlive the dialog, and not every browser's `print()` blocks, so the next print removes it.
  printFrame?.remove();
  const frame = (printFrame = document.createElement('iframe'));
  frame.sandbox.add('allow-same-origin', 'allow-modals');
  frame.style.cssText = 'position: fixed; width: 0; height: 0; border: 0; visibility: hidden';
  frame.srcdoc = new TextDecoder().decode(await files.read(path));
  await new Promise((resolve) => {
    frame.onload = resolve;
    document.body.append(frame);
  });
  frame.contentWindow?.print();
}

async function handOver({ path, mimeType }: Attachment): Promise<void> {
  if (mimeType === 'text/html') await openPrintDialog(path);
  else follow({ href: await files.uri(path), download: baseName(path) });
}

/** A browser cannot attach files, so this prints or downloads each one and opens a prefilled mail. */
export const mailer: Mailer = {
  hasMailApp: async () => true,
  async send({ to, subject, body }, attachments) {
    for (const file of attachments) await handOver(file);
    const query = `subject=${encodeURIComponent(subject)}&body=${encodeURIComponent(body.replace(/\n/g, '\r\n'))}`;
    follow({ href: `mailto:${encodeURIComponent(to).replace('%40', '@')}?${query}` });
    return 'saved';
  },
  share: handOver,
};
