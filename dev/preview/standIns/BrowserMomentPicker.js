import { KerbButton, ScrollSheet } from '@kerbtime/frontend/src/components/ui';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';

/** Shows the browser's date or time input, in place of the phone's picker. */
export default function BrowserMomentPicker({ title, mode, value, onPick, onClose }) {
  const { t } = useTranslation();
  const [typed, setTyped] = useState(value ?? '');

  function finish() {
    onClose();
    onPick(typed);
  }

  return (
    <ScrollSheet
      title={title}
      onClose={onClose}
      footer={<KerbButton label={t('common.done')} disabled={!typed} onPress={finish} />}
    >
      <input
        type={mode}
        aria-label={title}
        value={typed}
        onChange={(event) => setTyped(event.target.value)}
        style={{ padding: 12, fontSize: 22 }}
      />
    </ScrollSheet>
  );
}
