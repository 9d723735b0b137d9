import {
  exportDaysProblem,
  pickupsCsv,
  pickupsToExport,
  reportFileName,
} from '@kerbtime/domain/board';
import { agenciesOnRecord } from '@kerbtime/domain/company';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import useReportWords from '../../../components/legs/useReportWords';
import {
  FailureNotice,
  KerbButton,
  LiveContent,
  MomentField,
  NoticeBox,
  PickerField,
  ScrollPage,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useAction from '../../../hooks/useAction';
import useBookingsOfDays from '../../../hooks/useBookingsOfDays';

/** Shares the pickups of a day or a month, for everyone or one agency, as a CSV file. */
export default function ExportScreen({ route }) {
  const { t } = useTranslation();
  const { documents } = useServices();
  const agencies = agenciesOnRecord(useCompany());
  const words = useReportWords();
  const [from, setFrom] = useState(route.params.date);
  const [to, setTo] = useState(route.params.date);
  const [agencyId, setAgencyId] = useState(route.params.agencyId ?? null);

  const problem = exportDaysProblem({ from, to });
  const live = useBookingsOfDays(problem ? null : { from, to });
  const pickups = live.data ? pickupsToExport(live.data, agencyId) : [];
  const count = pickups.length;

  function startOn(day) {
    setFrom(day);
    if (day > to) setTo(day);
  }

  const share = useAction(() => {
    const agency = agencies.find(({ id }) => id === agencyId);
    const name = reportFileName(
      [t('legs.export.fileName'), agency?.name, from, to !== from && to],
      'csv',
    );
    return documents.shareCsv({ name, bytes: pickupsCsv({ pickups, agencies, words }) });
  });

  const agencyOptions = [
    { value: null, label: t('legs.export.everyone') },
    ...agencies.map(({ id, name, deleted }) => ({
      value: id,
      label: name,
      detail: deleted && t('legs.export.deletedAgency'),
    })),
  ];
  const contents =
    count > 0 ? (
      <NoticeBox
        icon="document-text"
        title={t('legs.export.bookings', { count })}
        text={t('legs.export.contents')}
      />
    ) : (
      <NoticeBox tone="neutral" title={t('legs.export.empty')} text={t('legs.export.emptyHint')} />
    );
  const footer = (
    <>
      <FailureNotice error={share.error} />
      <KerbButton
        icon="share-outline"
        label={t('legs.export.share')}
        disabled={count === 0}
        busy={share.busy}
        onPress={share.run}
      />
    </>
  );
  return (
    <ScrollPage title={t('legs.export.title')} footer={footer}>
      <MomentField mode="date" label={t('legs.export.from')} value={from} onChange={startOn} />
      <MomentField
        mode="date"
        label={t('legs.export.to')}
        value={to}
        error={problem}
        onChange={setTo}
      />
      {agencies.length > 0 && (
        <PickerField
          label={t('legs.columns.agency')}
          options={agencyOptions}
          value={agencyId}
          onChange={setAgencyId}
        />
      )}
      {!problem && <LiveContent live={live}>{() => contents}</LiveContent>}
    </ScrollPage>
  );
}
