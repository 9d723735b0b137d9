import { useTranslation } from 'react-i18next';
import { ConfirmSheet } from '../../../../components/ui';
import useSettled from './useSettled';

/** A ConfirmSheet that the second half of a double tap cannot answer. */
export default function DrivingQuestion({ disabled, ...props }) {
  const { t } = useTranslation();
  const isSettled = useSettled();
  return (
    <ConfirmSheet
      tone="info"
      cancelLabel={t('driver.finish.notYet')}
      disabled={disabled || !isSettled}
      {...props}
    />
  );
}
