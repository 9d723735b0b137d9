import { monthPlus } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { GlyphButton, HStack, KerbText } from '../../../components/ui';
import useFormat from '../../../hooks/useFormat';

/** Steps from month to month, up to the `latest`. */
export default function MonthSwitcher({ month, latest, onChange }) {
  const { t } = useTranslation();
  const format = useFormat();
  return (
    <HStack>
      <GlyphButton
        icon="chevron-back"
        label={t('reports.previousMonth')}
        onPress={() => onChange(monthPlus(month, -1))}
      />
      <KerbText kind="subtitle" grow centred aria-live="polite">
        {format.month(month)}
      </KerbText>
      <GlyphButton
        icon="chevron-forward"
        label={t('reports.nextMonth')}
        disabled={month >= latest}
        onPress={() => onChange(monthPlus(month, 1))}
      />
    </HStack>
  );
}
