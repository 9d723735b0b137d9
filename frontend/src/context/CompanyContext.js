import { countryOfZone, dayInZone, MINUTE_MS } from '@kerbtime/domain/shared';
import { createContext, useContext, useMemo } from 'react';
import useCompanyClock from '../hooks/useCompanyClock';
import useLive from '../hooks/useLive';
import useNow from '../hooks/useNow';
import { allLive } from '../utils/allLive';
import { useServices } from './ServicesContext';

const CompanyContext = createContext(null);

// On Android, `localeCompare` builds a collator for each comparison.
const collator = new Intl.Collator();
const sorted = (list, field) => [...list.data].sort((a, b) => collator.compare(a[field], b[field]));

/** Keeps the company and its short lists live for every operator screen. */
export function CompanyProvider({ companyId, children }) {
  const { watch, watchList } = useServices().company;
  const record = useLive(watch, companyId);
  const vehicles = useLive(watchList, 'vehicles', companyId);
  const drivers = useLive(watchList, 'drivers', companyId);
  const agencies = useLive(watchList, 'agencies', companyId);
  const places = useLive(watchList, 'places', companyId);
  const { now, utcOffsetMin } = useCompanyClock(record.data?.timezone);
  const minute = useNow(MINUTE_MS, now);
  const today = record.data && dayInZone(minute, { ...record.data, utcOffsetMin });

  const value = useMemo(() => {
    const live = allLive({ record, vehicles, drivers, agencies, places });
    if (!live.data) return { live };

    const country = countryOfZone(record.data.timezone);
    return {
      live,
      now,
      today,
      company: { ...record.data, utcOffsetMin, country },
      vehicles: sorted(vehicles, 'plate'),
      drivers: sorted(drivers, 'name'),
      agencies: sorted(agencies, 'name'),
      places: sorted(places, 'name'),
    };
  }, [record, vehicles, drivers, agencies, places, now, today, utcOffsetMin]);

  return <CompanyContext value={value}>{children}</CompanyContext>;
}

/**
 * `{ company, vehicles, drivers, agencies, places, today, now, live }`. Operator screens mount
 * only once all of it has loaded. `now()` is the server's time.
 */
export const useCompany = () => useContext(CompanyContext);
