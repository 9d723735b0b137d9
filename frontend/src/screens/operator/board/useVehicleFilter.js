import { narrowLegs } from '@kerbtime/domain/board';
import { legStanding, ROAD_STATUSES, roadStatusOf } from '@kerbtime/domain/route';
import { dotted, matchesQuery } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useCompany } from '../../../context/CompanyContext';
import { useFromPositions } from '../../../context/PositionsContext';

/** The legs on the road that match `query` and the chosen status, and ChipStrip's props. */
export default function useVehicleFilter(legs, query) {
  const { t } = useTranslation();
  const { drivers } = useCompany();
  const [status, setStatus] = useState(null);

  const driverOf = (leg) => drivers.find(({ id }) => id === leg.driverId);
  const matching = narrowLegs(legs, { state: 'in_progress' }).filter((leg) =>
    matchesQuery(query, [leg.vehicle.plate, driverOf(leg)?.name, leg.runName]),
  );
  const statuses = useFromPositions(({ now, positions }) =>
    matching.map((leg) => roadStatusOf(legStanding({ leg, position: positions.get(leg.id), now }))),
  );
  const withStatus = (wanted) =>
    matching.filter((leg, index) => !wanted || statuses[index] === wanted);

  const options = [null, ...ROAD_STATUSES].map((value) => {
    const name = value ? t(`board.road.${value}`) : t('board.all');
    return { value, label: dotted(name, String(withStatus(value).length)) };
  });
  return { shown: withStatus(status), chips: { options, value: status, onChange: setStatus } };
}
