import { registrationWarning } from '@kerbtime/domain/company';
import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { HStack, KerbCard, KerbText, NoticeBox, StateTag, VStack } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';

const DUTY_LOOKS = {
  free: { tone: 'neutral' },
  assigned: { tone: 'info', icon: 'calendar-outline' },
  onRoad: { tone: 'good', icon: 'navigate' },
};

const WARNING_TONES = { expiring: 'warn', expired: 'bad' };

/** A vehicle, what it is doing, and whether its registration needs renewing. */
export default function FleetCard({ vehicle, duty, onPress }) {
  const { t } = useTranslation();
  const format = useFormat();
  const warning = registrationWarning(vehicle, useCompany().today);
  const facts = [t('common.seats', { count: vehicle.seats }), vehicle.makeModel];
  return (
    <KerbCard tone={WARNING_TONES[warning]} onPress={onPress}>
      <VStack gap="xs">
        <HStack spread wrap>
          <KerbText kind="figureLarge">{vehicle.plate}</KerbText>
          <StateTag label={t(`fleet.duty.${duty}`)} {...DUTY_LOOKS[duty]} />
        </HStack>
        <KerbText tone="quiet">{dotted(...facts)}</KerbText>
      </VStack>
      {warning && (
        <NoticeBox
          tone={WARNING_TONES[warning]}
          text={t(`fleet.registration.${warning}`, { date: format.date(vehicle.regExpiry) })}
        />
      )}
    </KerbCard>
  );
}
