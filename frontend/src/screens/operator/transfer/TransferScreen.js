import { zodResolver } from '@hookform/resolvers/zod';
import { TRANSFER_DIRECTIONS, transferRun, transferSchema } from '@kerbtime/domain/plan';
import { useNavigation } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import GuestContactFields from '../../../components/guests/GuestContactFields';
import GuestNameField from '../../../components/guests/GuestNameField';
import {
  BoundField,
  BoundInput,
  ChipStrip,
  KerbButton,
  LeaveGuard,
  ScrollPage,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useServices } from '../../../context/ServicesContext';
import useDrafts from '../../../hooks/useDrafts';
import useStored from '../../../hooks/useStored';
import TransferPlaces from './TransferPlaces';
import TransferTimes from './TransferTimes';

const BLANK = {
  hotel: null,
  flight: '',
  time: null,
  name: '',
  partySize: '',
  note: '',
  lang: null,
};

function TransferForm({ opening, onAirportUsed }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { newId } = useServices();
  const { company } = useCompany();
  const { startDraft } = useDrafts();
  const [runId, setRunId] = useState(null);
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(transferSchema(company.country)),
    defaultValues: { ...BLANK, ...opening },
  });
  const kind = useWatch({ control, name: 'kind' });
  const kinds = Object.keys(TRANSFER_DIRECTIONS).map((value) => ({
    value,
    label: t(`transfer.${value}.name`),
  }));

  function start(transfer) {
    const kindName = t(`transfer.${kind}.name`);
    setRunId(startDraft(transferRun(transfer, { company, kindName, newId })));
    onAirportUsed(transfer.airport);
  }

  // Leaving waits for the render that turns LeaveGuard off.
  useEffect(() => {
    if (runId) navigation.replace('Dispatch', { runId });
  }, [runId, navigation]);

  return (
    <ScrollPage
      title={t('transfer.title')}
      footer={<KerbButton label={t('dispatch.chooseVehicle')} onPress={handleSubmit(start)} />}
    >
      <BoundField as={ChipStrip} control={control} name="kind" options={kinds} />
      <TransferPlaces control={control} kind={kind} />
      <TransferTimes control={control} kind={kind} />
      <GuestNameField control={control} />
      <BoundInput
        control={control}
        name="partySize"
        label={t('planner.guest.partySize')}
        inputMode="numeric"
      />
      <BoundInput
        control={control}
        name="note"
        label={t('transfer.luggage')}
        placeholder={t('transfer.luggageExample')}
      />
      <GuestContactFields control={control} />
      <LeaveGuard when={formState.isDirty && !runId} />
    </ScrollPage>
  );
}

/** Makes a run of one party to or from an airport. It starts at the airport that was used last. */
export default function TransferScreen({ route }) {
  const { places, today } = useCompany();
  const [airportId, keepAirportId] = useStored(useCurrentUser().store, 'lastAirportId');
  const { kind, date } = route.params;
  if (airportId === undefined) return null;

  const airport = places.find(({ id }) => id === airportId) ?? null;
  return (
    <TransferForm
      opening={{ kind, airport, date: date < today ? today : date }}
      // A phone that cannot store it only asks again next time.
      onAirportUsed={({ id }) => keepAirportId(id).catch(() => {})}
    />
  );
}
