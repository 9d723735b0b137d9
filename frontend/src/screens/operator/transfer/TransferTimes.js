import { flightMinutesOf } from '@kerbtime/domain/company';
import { meetingForFlight, meetsInThePast } from '@kerbtime/domain/plan';
import { dotted } from '@kerbtime/domain/shared';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { BoundField, BoundInput, MomentField, NoticeBox } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';

/** A transfer's flight, day and time, and the meeting time that follows from a flight. */
export default function TransferTimes({ control, kind }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { company, now } = useCompany();
  const [flight, date, time] = useWatch({ control, name: ['flight', 'date', 'time'] });
  const hasFlight = flight.trim() !== '';
  const followsFlight = hasFlight && time !== null;
  const meets = followsFlight ? meetingForFlight({ kind, date, time }, company) : { date, time };
  const hasPassed = meetsInThePast({ date: meets.date, meetingTime: meets.time }, company, now());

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
          followsFlight &&
          t(`transfer.${kind}.meets`, {
            time: dotted(meets.date !== date && format.day(meets.date), format.clock(meets.time)),
            ...flightMinutesOf(company),
          })
        }
      />
      {hasPassed && <NoticeBox tone="warn" text={t('planner.past')} />}
    </>
  );
}
