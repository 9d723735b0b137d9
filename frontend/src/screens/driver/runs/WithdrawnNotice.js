import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { KerbButton, NoticeBox } from '../../../components/ui';
import { usePlanChanges } from '../../../context/PlanChangesContext';
import useFormat from '../../../hooks/useFormat';

/** Names a leg that was taken off the driver's list, so that it does not just vanish. */
export default function WithdrawnNotice({ leg }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { acknowledge } = usePlanChanges();
  const meeting = `${leg.meeting.name} ${format.time(leg.meetingAt, leg)}`;
  return (
    <NoticeBox
      tone="warn"
      title={t('driver.withdrawn.title')}
      text={dotted(format.day(leg.date), leg.runName, leg.vehicle.plate, meeting)}
    >
      <KerbButton
        fill="none"
        tone="warn"
        size="small"
        label={t('driver.gotIt')}
        onPress={() => acknowledge(leg.id)}
      />
    </NoticeBox>
  );
}
