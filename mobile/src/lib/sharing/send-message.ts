import { writeClipboard } from '../device/clipboard';
import { openShareSheet } from '../device/share-sheet';
import { t } from '../i18n';
import { showToast } from '../toasts';

export async function copyText(text: string, doneMessage: string): Promise<void> {
  const copied = await writeClipboard(text);
  showToast(copied ? { message: doneMessage } : { message: t('share.copyFailed'), tone: 'red' });
}

/** Hands a message to another app, or to the clipboard where there is no share sheet. */
export async function sendMessage(message: string): Promise<void> {
  if (!(await openShareSheet(message))) await copyText(message, t('share.messageCopied'));
}
