import { deleteWrite } from '@startup-workspace/domain';
import { perform, quoted } from '../editing/perform';
import { copyText } from '../ui/overlays/copyText';
import { openMenu } from '../ui/overlays/menus';
import { openSheet } from '../ui/overlays/sheet';
import { QrCodeForm } from './QrCodeForm';

const PREVIEW_LENGTH = 28;

/** The start of a code's content, on one line. */
export function previewOf({ content }) {
  const characters = [...content.replace(/^https?:\/\/(www\.)?/, '').replace(/\s+/g, ' ')];
  const start = characters.slice(0, PREVIEW_LENGTH).join('');
  return characters.length > PREVIEW_LENGTH ? `${start}…` : start;
}

export const openCodeForm = (code) => openSheet(<QrCodeForm code={code} />);

export const openCodeMenu = (account, code, onDeleted) =>
  openMenu({
    title: code.name,
    items: [
      { icon: 'pencil-outline', title: 'Rename or edit', onPress: () => openCodeForm(code) },
      { icon: 'content-copy', title: 'Copy content', onPress: () => copyText(code.content) },
      {
        icon: 'delete-outline',
        title: 'Delete',
        tone: 'errorText',
        onPress() {
          onDeleted?.();
          perform(account, [deleteWrite('qrCode', code.id)], `Deleted ${quoted(code.name)}`);
        },
      },
    ],
  });
