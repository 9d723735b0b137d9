import { TRANSFER_DIRECTIONS } from '@kerbtime/domain/plan';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { OptionSheet } from '../../../components/ui';

/** Asks what a new run on a `date` is to be. It opens a transfer's form, or calls `onPickups`. */
export default function RunKindSheet({ date, onPickups, onClose }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const option = (value, icon) => ({
    value,
    icon,
    label: t(`transfer.${value}.option`),
    detail: t(`transfer.${value}.way`),
  });
  return (
    <OptionSheet
      title={t('planner.runs.new')}
      options={[
        option('pickups', 'flag-outline'),
        ...Object.keys(TRANSFER_DIRECTIONS).map((kind) => option(kind, 'airplane-outline')),
      ]}
      onPick={(kind) =>
        kind === 'pickups' ? onPickups() : navigation.navigate('Transfer', { kind, date })
      }
      onClose={onClose}
    />
  );
}
