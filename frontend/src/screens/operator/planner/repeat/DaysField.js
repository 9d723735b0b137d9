import { dayPlus } from '@kerbtime/domain/shared';
import { range, union, xor } from 'es-toolkit';
import { useTranslation } from 'react-i18next';
import { FieldFrame, FilterChip, HStack, MomentField } from '../../../../components/ui';
import useFormat from '../../../../hooks/useFormat';

const DAYS_OFFERED = 7;

/** Some days, in order: any of the week that begins with `first`, and others from the calendar. */
export default function DaysField({ first, value, onChange }) {
  const { t } = useTranslation();
  const format = useFormat();
  const week = range(DAYS_OFFERED).map((index) => dayPlus(first, index));

  return (
    <>
      <FieldFrame label={t('planner.repeat.days')}>
        <HStack wrap>
          {union(week, value)
            .sort()
            .map((day) => (
              <FilterChip
                key={day}
                label={format.day(day)}
                selected={value.includes(day)}
                onPress={() => onChange(xor(value, [day]).sort())}
              />
            ))}
        </HStack>
      </FieldFrame>
      <MomentField
        mode="date"
        label={t('planner.repeat.otherDay')}
        value={null}
        onChange={(day) => onChange(union(value, [day]).sort())}
      />
    </>
  );
}
