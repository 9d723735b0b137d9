import { pickFields, shiftClock } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import PlaceChoice from '../../../components/places/PlaceChoice';
import { HStack, KerbButton, MomentField } from '../../../components/ui';

const USUAL_SHIFTS_MIN = [-15, 15, 30];

/** When and where a run meets. `onChange` gets just the details that change. */
export default function MeetingFields({ date, meetingTime, meeting, onChange }) {
  const { t } = useTranslation();

  function shiftBy(minutes) {
    const shifted = shiftClock({ date, time: meetingTime }, minutes);
    onChange({ date: shifted.date, meetingTime: shifted.time });
  }
  const shiftText = (minutes) =>
    `${minutes < 0 ? '−' : '+'}${t('common.minutes', { minutes: Math.abs(minutes) })}`;

  return (
    <>
      <MomentField
        mode="time"
        label={t('planner.details.meetingTime')}
        value={meetingTime}
        onChange={(time) => onChange({ meetingTime: time })}
      />
      <HStack wrap>
        {USUAL_SHIFTS_MIN.map((minutes) => (
          <KerbButton
            key={minutes}
            fill="wash"
            size="small"
            label={shiftText(minutes)}
            onPress={() => shiftBy(minutes)}
          />
        ))}
      </HStack>
      <MomentField
        mode="date"
        label={t('common.day')}
        value={date}
        onChange={(day) => onChange({ date: day })}
      />
      <PlaceChoice
        label={t('planner.details.meeting')}
        text={meeting.name}
        near={meeting}
        onPick={(place) =>
          onChange({ meeting: pickFields(place, ['name', 'address', 'lat', 'lng']) })
        }
      />
    </>
  );
}
