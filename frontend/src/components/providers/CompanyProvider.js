import { countryOfZone, dayInZone, MINUTE_MS } from '@kerbtime/domain/shared';
import { useCallback, useEffect, useMemo, useState } from 'react';
import { CompanyContext } from '../../context/CompanyContext';
import { useServices } from '../../context/ServicesContext';
import useLive from '../../hooks/useLive';
import useNow from '../../hooks/useNow';
import useOnline from '../../hooks/useOnline';
import { allLive } from '../../utils/allLive';

// On Android, `localeCompare` builds a collator for each comparison.
const collator = new Intl.Collator();
const sorted = (list, field) => [...list.data].sort((a, b) => collator.compare(a[field], b[field]));

/** The server's time and the company's UTC offset. The phone's own are used until they load. */
function useCompanyClock(timezone) {
  const services = useServices();
  const online = useOnline();
  const [{ skewMs, utcOffsetMin }, setClock] = useState(() => ({
    skewMs: 0,
    utcOffsetMin: -new Date().getTimezoneOffset(),
  }));

  useEffect(() => {
    if (!online || !timezone) return;
    services.company.readClock().then(
      (clock) => setClock({ skewMs: clock.now - Date.now(), utcOffsetMin: clock.utcOffsetMin }),
      () => {},
    );
  }, [services, online, timezone]);

  const now = useCallback(() => Date.now() + skewMs, [skewMs]);
  return { now, utcOffsetMin };
}

/** Keeps the company and its short lists live for every operator screen. */
export default function CompanyProvider({ companyId, children }) {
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
