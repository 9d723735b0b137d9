import { runTitleOfLeg } from '@kerbtime/domain/route';
import { dotted } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import useFormat from '../../hooks/useFormat';
import { LinkRow, RowGroup } from '../ui';

/** The open legs that depend on a driver or a vehicle. `onPick` gets `{ runId, legId }`. */
export default function DependentLegs({ legs, onPick }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { today } = useCompany();

  function when(leg) {
    if (leg.state === 'in_progress') return t('common.state.in_progress');
    return dotted(format.dayFrom(today, leg.date), format.time(leg.meetingAt, leg));
  }

  return (
    <RowGroup>
      {legs.map((leg) => (
        <LinkRow
          key={leg.id}
          title={dotted(runTitleOfLeg(leg), leg.vehicle.plate)}
          detail={when(leg)}
          onPress={() => onPick({ runId: leg.runId, legId: leg.id })}
        />
      ))}
    </RowGroup>
  );
}
