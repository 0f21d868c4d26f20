import { useActive } from '@/sync/hooks';
import { RecordSheet, useRecordForm } from '../editing/RecordSheet';
import { TextField } from '../ui/forms/form';

const BLANK = { name: '', content: '' };

export function QrCodeForm({ code }) {
  const { account } = useActive().engine;
  const editing = useRecordForm({ scope: account, type: 'qrCode', record: code, blank: BLANK });
  const { control } = editing.form;
  return (
    <RecordSheet title={code ? 'Edit QR code' : 'New QR code'} editing={editing}>
      <TextField control={control} name="name" label="Name" autoFocus={!code} />
      <TextField
        multiline
        control={control}
        name="content"
        label="Link or text"
        autoCapitalize="none"
        autoCorrect={false}
      />
    </RecordSheet>
  );
}
