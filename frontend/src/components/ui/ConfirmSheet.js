import { useTranslation } from 'react-i18next';
import useAction from '../../hooks/useAction';
import FailureNotice from './FailureNotice';
import KerbButton from './KerbButton';
import KerbText from './KerbText';
import ScrollSheet from './ScrollSheet';

/**
 * Asks before doing something. It closes once `onConfirm` succeeds, and shows why if it fails.
 * `hasLanded` and `onDone` are those of `useAction`.
 */
export default function ConfirmSheet({
  title,
  text,
  confirmLabel,
  cancelLabel,
  tone = 'bad',
  disabled,
  hasLanded,
  onConfirm,
  onDone,
  onClose,
  children,
}) {
  const { t } = useTranslation();
  const confirm = useAction(() => onConfirm(), {
    hasLanded,
    onDone() {
      onDone?.();
      onClose();
    },
  });
  const footer = (
    <>
      <FailureNotice error={confirm.error} />
      <KerbButton
        label={confirmLabel}
        tone={tone}
        disabled={disabled}
        busy={confirm.busy}
        onPress={confirm.run}
      />
      <KerbButton
        label={cancelLabel ?? t('common.cancel')}
        fill="none"
        disabled={confirm.busy}
        onPress={onClose}
      />
    </>
  );
  return (
    <ScrollSheet title={title} footer={footer} busy={confirm.busy} onClose={onClose}>
      {text && <KerbText tone="quiet">{text}</KerbText>}
      {children}
    </ScrollSheet>
  );
}
