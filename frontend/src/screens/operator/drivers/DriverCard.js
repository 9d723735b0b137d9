import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import DaysOff from '../../../components/company/DaysOff';
import DependentLegs from '../../../components/company/DependentLegs';
import {
  ConfirmSheet,
  FailureNotice,
  GlyphButton,
  HStack,
  KerbButton,
  KerbCard,
  KerbText,
  NoticeBox,
  OnOffSwitch,
  VStack,
} from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import useAction from '../../../hooks/useAction';
import useHandOff from '../../../hooks/useHandOff';
import { callUrl } from '../../../utils/contactUrls';

/** Removes a driver from the company, after saying what that does to their open `legs`. */
function RemoveDriverButton({ driver: { id, name }, legs }) {
  const { t } = useTranslation();
  const { team } = useServices();
  const [asking, setAsking] = useState(false);
  return (
    <VStack align="flex-start">
      <KerbButton
        fill="none"
        size="small"
        tone="bad"
        icon="person-remove-outline"
        label={t('team.dispatchers.remove')}
        aria-label={t('team.drivers.removeOne', { name })}
        onPress={() => setAsking(true)}
      />
      {asking && (
        <ConfirmSheet
          title={t('team.drivers.removeTitle', { name })}
          text={t('team.drivers.removeText')}
          confirmLabel={t('team.dispatchers.remove')}
          onConfirm={() => team.removeDriver(id)}
          onClose={() => setAsking(false)}
        >
          {legs.length > 0 && (
            <NoticeBox tone="warn" text={t('team.drivers.suspendText', { count: legs.length })} />
          )}
          <NoticeBox text={t('team.code.willChange')} />
        </ConfirmSheet>
      )}
    </VStack>
  );
}

/** A driver and their switch. Suspending one who has open `legs` is asked about first. */
export default function DriverCard({ driver, legs }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { team } = useServices();
  const handOff = useHandOff();
  const [asking, setAsking] = useState(false);
  const [wanted, setWanted] = useState(null);
  const change = useAction((active) => team.setDriverActive(driver.id, active), {
    hasLanded: (active) => driver.active === active,
  });
  const { name, phone, active } = driver;
  const hasLegs = legs.length > 0;

  function onSwitch(value) {
    setWanted(value);
    if (!value && hasLegs) setAsking(true);
    else change.run(value);
  }

  return (
    <KerbCard tone={!active && hasLegs ? 'bad' : undefined}>
      <HStack gap="m">
        <GlyphButton
          icon="call-outline"
          fill="wash"
          label={t('legs.callPerson', { name })}
          onPress={() => handOff.open(callUrl(phone))}
        />
        <VStack grow>
          <KerbText kind="strong">{name}</KerbText>
          <KerbText kind="figureSmall" tone="quiet">
            {phone}
          </KerbText>
        </VStack>
        <VStack gap="xs" align="flex-end">
          <OnOffSwitch
            label={t('team.drivers.switch', { name })}
            value={asking || change.busy ? wanted : active}
            disabled={change.busy}
            onValueChange={onSwitch}
          />
          <KerbText kind="fine" tone={active ? 'good' : 'bad'}>
            {t(active ? 'team.drivers.active' : 'team.drivers.suspended')}
          </KerbText>
        </VStack>
      </HStack>
      <FailureNotice error={change.error} />
      {!active && hasLegs && (
        <>
          <KerbText kind="detailStrong" tone="bad">
            {t('team.drivers.stranded', { count: legs.length })}
          </KerbText>
          <DependentLegs legs={legs} onPick={(leg) => navigation.navigate('ChangeDriver', leg)} />
        </>
      )}
      <DaysOff collection="drivers" member={driver}>
        <RemoveDriverButton driver={driver} legs={legs} />
      </DaysOff>
      {asking && (
        <ConfirmSheet
          title={t('team.drivers.suspendTitle', { name })}
          text={t('team.drivers.suspendText', { count: legs.length })}
          confirmLabel={t('team.drivers.suspend')}
          hasLanded={() => !active}
          onConfirm={() => team.setDriverActive(driver.id, false)}
          onClose={() => setAsking(false)}
        />
      )}
    </KerbCard>
  );
}
