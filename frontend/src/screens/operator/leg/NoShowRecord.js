import { noShowSummary } from '@kerbtime/domain/board';
import { boardingStop } from '@kerbtime/domain/route';
import { dotted, MINUTE_MS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { KerbCard, KerbText, QuickButton, VStack } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';
import useHandOff from '../../../hooks/useHandOff';
import FactLine from './FactLine';

/** What the record says of a no-show, ready to share with an agency that disputes it. */
export default function NoShowRecord({ leg, stop, guest }) {
  const { t } = useTranslation();
  const format = useFormat();
  const handOff = useHandOff();
  const { company } = useCompany();
  const { plate, isWholeWait, ...summary } = noShowSummary({ leg, stop, guest });

  function describe(name, value) {
    if (value === null) return t('legs.noShow.unknown');
    if (name !== 'waitedMs') return format.runTime(value, leg);
    if (isWholeWait) return format.span(value);
    return t('legs.noShow.atLeast', { span: format.span(value - (value % MINUTE_MS)) });
  }
  const facts = Object.entries(summary).map(([name, value]) => ({
    name: t(`legs.noShow.${name}`),
    value: describe(name, value),
  }));
  const lines = [
    dotted(t('legs.noShow.title'), company.name),
    dotted(guest.name, t('common.people', { count: guest.partySize }), guest.reference),
    dotted(boardingStop(leg, stop).hotelName, format.date(leg.date), plate),
    '',
    ...facts.map((fact) => t('legs.noShow.line', fact)),
  ];

  return (
    <KerbCard>
      <VStack gap="xs">
        <KerbText kind="strong">{t('legs.noShow.title')}</KerbText>
        {facts.map((fact) => (
          <FactLine key={fact.name} {...fact} />
        ))}
      </VStack>
      <QuickButton
        icon="share-outline"
        label={t('legs.noShow.share')}
        onPress={() => handOff.share(lines.join('\n'))}
      />
    </KerbCard>
  );
}
