import { device } from '../device';
import { type CopiedLine, copiedText } from '../inspect/text';
import { showNotice } from './Notices';

/** For what the user brought, whose tabs and lines stay as they are. */
export async function copyOwnText(what: string, text: string): Promise<void> {
  const copied = await device.copyText(text);
  showNotice(copied ? `${what} copied` : `${what} was not copied: the clipboard could not take it all`);
}

/** The only way to the clipboard for text from a package. */
export const copy = (what: string, text: string | CopiedLine[]): Promise<void> =>
  copyOwnText(what, copiedText(typeof text === 'string' ? [text] : text));
