import { compareNames, countryOfZone, dayInZone, MINUTE_MS } from '@kerbtime/domain/shared';
import { useCallback, useEffect, useMemo, useState } from 'react';
import { CompanyContext } from '../../context/CompanyContext';
import { useCurrentUser } from '../../context/CurrentUserContext';
import { useServices } from '../../context/ServicesContext';
import useLive from '../../hooks/useLive';
import useNow from '../../hooks/useNow';
import useOnline from '../../hooks/useOnline';
import useStored from '../../hooks/useStored';
import { allLive } from '../../utils/allLive';

const sorted = (list, field) => [...list].sort((a, b) => compareNames(a[field], b[field]));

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

/** The company's records. Until they load they are as last seen, so that drafts open without signal. */
function useCompanyRecords(companyId) {
  const { watch, watchList } = useServices().company;
  const [lastSeen, keep] = useStored(useCurrentUser().store, 'company');
  const record = useLive(watch, companyId);
  const vehicles = useLive(watchList, 'vehicles', companyId);
  const drivers = useLive(watchList, 'drivers', companyId);
  const agencies = useLive(watchList, 'agencies', companyId);
  const places = useLive(watchList, 'places', companyId);
  const live = useMemo(
    () => allLive({ record, vehicles, drivers, agencies, places }),
    [record, vehicles, drivers, agencies, places],
  );

  // A phone that cannot store them still works while it has signal.
  useEffect(() => {
    if (live.data) keep(live.data).catch(() => {});
  }, [live.data, keep]);

  const data = live.data ?? (lastSeen?.record?.id === companyId ? lastSeen : undefined);
  return useMemo(() => ({ ...live, data }), [live, data]);
}

/** Keeps the company and its short lists live for every operator screen. */
export default function CompanyProvider({ companyId, children }) {
  const live = useCompanyRecords(companyId);
  const record = live.data?.record;
  const { now, utcOffsetMin } = useCompanyClock(record?.timezone);
  const minute = useNow(MINUTE_MS, now);
  const today = record && dayInZone(minute, { ...record, utcOffsetMin });

  const value = useMemo(() => {
    if (!live.data) return { live };

    const { vehicles, drivers, agencies, places } = live.data;
    return {
      live,
      now,
      today,
      company: { ...record, utcOffsetMin, country: countryOfZone(record.timezone) },
      vehicles: sorted(vehicles, 'plate'),
      drivers: sorted(drivers, 'name'),
      agencies: sorted(agencies, 'name'),
      places: sorted(places, 'name'),
    };
  }, [live, record, now, today, utcOffsetMin]);

  return <CompanyContext value={value}>{children}</CompanyContext>;
}
