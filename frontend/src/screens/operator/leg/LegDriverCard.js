import { isUnseenCancellation } from '@kerbtime/domain/board';
import { isOpenLeg, seatsNeeded } from '@kerbtime/domain/route';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import CallButton from '../../../components/legs/CallButton';
import DriverMessageButtons from '../../../components/legs/DriverMessageButtons';
import useDriver from '../../../components/legs/useDriver';
import {
  HStack,
  KerbCard,
  KerbText,
  QuickButton,
  SeatGauge,
  StateTag,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';

const READINESS_LOOKS = {
  suspended: { tone: 'bad', icon: 'pause-circle' },
  unseen: { tone: 'warn', icon: 'eye-off' },
  seen: { tone: 'good', icon: 'eye' },
};

function readinessOf(leg, driver) {
  if (!driver.active) return 'suspended';
  return leg.seenVersion < leg.version ? 'unseen' : 'seen';
}

/** A leg's driver: whether they have seen the plan, how full they will be, and how to reach them. */
export default function LegDriverCard({ leg }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { now } = useCompany();
  const driver = useDriver(leg.driverId);
  const isOpen = isOpenLeg(leg);
  if (!driver && !isOpen) return null;

  const concernsDriver = isOpen || isUnseenCancellation(leg, now());
  const readiness = driver && concernsDriver && readinessOf(leg, driver);
  const chooseDriver = () =>
    navigation.navigate('ChangeDriver', { runId: leg.runId, legId: leg.id });
  return (
    <KerbCard>
      <HStack spread wrap>
        <KerbText kind="strong">{driver?.name ?? t('legs.nobodyDrives')}</KerbText>
        {readiness && (
          <StateTag label={t(`legs.driver.${readiness}`)} {...READINESS_LOOKS[readiness]} />
        )}
      </HStack>
      {isOpen && <SeatGauge taken={seatsNeeded(leg.stops)} seats={leg.vehicle.seats} />}
      <HStack wrap>
        <CallButton person={driver} />
        {concernsDriver && driver?.active && <DriverMessageButtons leg={leg} driver={driver} />}
        {isOpen && !driver?.active && (
          <QuickButton
            icon="person"
            label={t('board.actions.choose_driver')}
            onPress={chooseDriver}
          />
        )}
      </HStack>
    </KerbCard>
  );
}
