import HStack from '@kerbtime/frontend/src/components/ui/HStack';
import KerbCard from '@kerbtime/frontend/src/components/ui/KerbCard';
import KerbText from '@kerbtime/frontend/src/components/ui/KerbText';
import StateTag from '@kerbtime/frontend/src/components/ui/StateTag';
import ThinRule from '@kerbtime/frontend/src/components/ui/ThinRule';
import VStack from '@kerbtime/frontend/src/components/ui/VStack';
import { Fragment } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import useBoardingTime from './useBoardingTime';

function RideRow({ ride, now }) {
  const { t } = useTranslation();
  const { time, day } = useBoardingTime(ride, now);
  const { stage, stop, destination, plate } = ride;
  const isCancelled = stage === 'cancelled';
  return (
    <VStack align="flex-start">
      <HStack spread wrap style={styles.wide}>
        <KerbText kind="figure" style={isCancelled && styles.struck}>
          {time}
        </KerbText>
        {isCancelled && <StateTag tone="warn" icon="ban" label={t('agency.cancelled')} />}
        {plate && <StateTag icon="bus" label={plate} />}
      </HStack>
      <KerbText kind="detail" tone="quiet">
        {day}
      </KerbText>
      <KerbText kind="strong">{stop.hotelName}</KerbText>
      {!isCancelled && Boolean(stop.note) && <KerbText kind="detail">{stop.note}</KerbText>}
      {destination && (
        <KerbText kind="detail" tone="quiet">
          {t('guest.to', { place: destination.hotelName })}
        </KerbText>
      )}
    </VStack>
  );
}

/** Lists a booking's later and cancelled rides: when, where to wait and which plate. */
export default function OtherRides({ rides, now }) {
  const { t } = useTranslation();
  return (
    <KerbCard>
      <KerbText kind="subtitle">{t('guest.otherRides')}</KerbText>
      {rides.map((ride) => (
        <Fragment key={ride.rideId}>
          <ThinRule />
          <RideRow ride={ride} now={now} />
        </Fragment>
      ))}
    </KerbCard>
  );
}

const styles = StyleSheet.create({
  wide: { alignSelf: 'stretch' },
  struck: { textDecorationLine: 'line-through' },
});
