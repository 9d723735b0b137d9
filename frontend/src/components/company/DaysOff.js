import { daysOffAhead } from '@kerbtime/domain/company';
import { uniq } from 'es-toolkit';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import { useServices } from '../../context/ServicesContext';
import useAction from '../../hooks/useAction';
import useFormat from '../../hooks/useFormat';
import { FailureNotice, Glyph, GlyphButton, HStack, KerbButton, KerbText, VStack } from '../ui';
import DaysOffSheet from './DaysOffSheet';

/**
 * The coming days off of a `member` of the `collection` 'vehicles' or 'drivers'. Each change is saved
 * at once. Children go beside the button that adds some.
 */
export default function DaysOff({ collection, member, children }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { fleet } = useServices();
  const { today } = useCompany();
  const [adding, setAdding] = useState(false);
  const name = member.plate ?? member.name;
  const mark = (period, isOff) => fleet.setDaysOff({ collection, id: member.id, period, isOff });
  const takeBack = useAction((period) => mark(period, false));

  function rowOf(period) {
    const days = uniq([period.from, period.to])
      .map((date) => format.day(date))
      .join(' – ');
    return (
      <HStack key={days}>
        <Glyph name="calendar-clear" tone="warn" size={18} />
        <KerbText grow kind="detailStrong" tone="warn">
          {t('fleet.daysOff.period', { days })}
        </KerbText>
        <GlyphButton
          icon="close"
          tone="quiet"
          label={t('fleet.daysOff.takeBack', { days })}
          disabled={takeBack.busy}
          onPress={() => takeBack.run(period)}
        />
      </HStack>
    );
  }

  return (
    <VStack>
      {daysOffAhead(member, today).map(rowOf)}
      <FailureNotice error={takeBack.error} />
      <HStack spread wrap>
        <KerbButton
          fill="none"
          size="small"
          icon="calendar-clear-outline"
          label={t('fleet.daysOff.add')}
          aria-label={t('fleet.daysOff.title', { name })}
          onPress={() => setAdding(true)}
        />
        {children}
      </HStack>
      {adding && (
        <DaysOffSheet
          name={name}
          onSave={(period) => mark(period, true)}
          onClose={() => setAdding(false)}
        />
      )}
    </VStack>
  );
}
