import { flightMinutesOf } from '@kerbtime/domain/company';
import { meetingForFlight } from '@kerbtime/domain/plan';
import { dotted } from '@kerbtime/domain/shared';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { BoundField, BoundInput, MomentField } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';

/** A transfer's flight, day and time, and the meeting time that follows from a flight. */
export default function TransferTimes({ control, kind }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { company } = useCompany();
  const [flight, date, time] = useWatch({ control, name: ['flight', 'date', 'time'] });
  const hasFlight = flight.trim() !== '';
  const meets = hasFlight && time && meetingForFlight({ kind, date, time }, company);

  return (
    <>
      <BoundInput
        control={control}
        name="flight"
        label={t('transfer.flight')}
        autoCapitalize="characters"
        autoCorrect={false}
      />
      <BoundField
        as={MomentField}
        mode="date"
        control={control}
        name="date"
        label={t('planner.details.date')}
      />
      <BoundField
        as={MomentField}
        mode="time"
        control={control}
        name="time"
        label={t(hasFlight ? `transfer.${kind}.flightTime` : 'planner.details.meetingTime')}
        hint={
          meets &&
          t(`transfer.${kind}.meets`, {
            time: dotted(meets.date !== date && format.day(meets.date), format.clock(meets.time)),
            ...flightMinutesOf(company),
          })
        }
      />
    </>
  );
}
