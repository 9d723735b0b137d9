import { isOpenLeg } from '@kerbtime/domain/route';
import { useNavigation, useRoute } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useState } from 'react';
import { useTranslation } from 'react-i18next';
import OfficeButton from '../../../components/driver/OfficeButton';
import { BlankSlate, KerbButton, ScrollPage } from '../../../components/ui';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useDriverLegs } from '../../../context/DriverLegsContext';
import { FixedPalette, usePalette } from '../../../context/LookContext';
import { usePlanChanges } from '../../../context/PlanChangesContext';
import useStored from '../../../hooks/useStored';
import DrivingView from './DrivingView';

/** Replaces the map when its leg is given to someone else. */
function MissingLeg() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { legId } = useRoute().params;
  const { acknowledge } = usePlanChanges();

  function leave() {
    acknowledge(legId);
    navigation.goBack();
  }

  return (
    <ScrollPage title={t('driver.withdrawn.heading')}>
      <BlankSlate
        icon="swap-horizontal"
        tone="warn"
        title={t('driver.withdrawn.title')}
        text={t('driver.withdrawn.text')}
      >
        <KerbButton size="driving" label={t('driver.withdrawn.back')} onPress={leave} />
        <OfficeButton labelled size="driving" />
      </BlankSlate>
    </ScrollPage>
  );
}

/** `[isNight, setNight]`. Choosing the look that the phone has anyway goes back to following it. */
function useNightLook() {
  const [chosen, keep] = useStored(useCurrentUser().store, 'nightLook');
  const isPhoneDark = usePalette().name === 'night';
  return [chosen ?? isPhoneDark, (isNight) => keep(isNight === isPhoneDark ? null : isNight)];
}

/** One of the driver's legs, or null. A leg that has ended stays on show when it leaves My runs. */
function useShownLeg(legId) {
  const listed = useDriverLegs().legs.find(({ id }) => id === legId);
  const [lastListed, setLastListed] = useState(listed);
  if (listed && listed !== lastListed) setLastListed(listed);

  const hadEnded = lastListed && !isOpenLeg(lastListed);
  return listed ?? (hadEnded ? lastListed : null);
}

/** The Navigation map of the leg `legId`. */
export default function NavigationScreen({ route, navigation }) {
  const leg = useShownLeg(route.params.legId);
  const [isNight, setNight] = useNightLook();
  // On iOS, dragging the map to the right must not swipe the screen away and end the sharing.
  useEffect(() => navigation.setOptions({ gestureEnabled: false }), [navigation]);

  return (
    <FixedPalette name={isNight ? 'night' : 'day'}>
      <StatusBar style={isNight ? 'light' : 'dark'} />
      {leg ? <DrivingView key={leg.id} leg={leg} onNightChange={setNight} /> : <MissingLeg />}
    </FixedPalette>
  );
}
