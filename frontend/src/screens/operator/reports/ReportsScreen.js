import { monthOf } from '@kerbtime/domain/shared';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import {
  BlankSlate,
  LinkRow,
  LiveContent,
  NoticeBox,
  RowGroup,
  ScrollPage,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useAnswer from '../../../hooks/useAnswer';
import MonthSwitcher from './MonthSwitcher';
import OnTimeCard from './OnTimeCard';
import TrafficCard from './TrafficCard';

const TABLE_ICONS = {
  agencies: 'briefcase-outline',
  drivers: 'people-outline',
  vehicles: 'bus-outline',
  hotels: 'bed-outline',
};

/** A month's figures: punctuality, the way to its four tables, and the traffic that was measured. */
export default function ReportsScreen({ navigation }) {
  const { t } = useTranslation();
  const services = useServices();
  const thisMonth = monthOf(useCompany().today);
  const [month, setMonth] = useState(thisMonth);
  const report = useAnswer(services.company.readMonth, { month });
  const neverStarted = report.data?.neverStarted;

  function showFigures({ legCount, punctuality, tables, traffic }) {
    if (legCount === 0) {
      return (
        <BlankSlate
          icon="bar-chart-outline"
          title={t('reports.emptyTitle')}
          text={t('reports.emptyText')}
        />
      );
    }
    const open = (subject) =>
      navigation.navigate('ReportTable', { month, subject, table: tables[subject] });
    return (
      <>
        <OnTimeCard {...punctuality} />
        <RowGroup>
          {Object.entries(TABLE_ICONS).map(([subject, icon]) => (
            <LinkRow
              key={subject}
              icon={icon}
              title={t(`reports.${subject}.title`)}
              detail={t(`reports.${subject}.hint`)}
              onPress={() => open(subject)}
            />
          ))}
        </RowGroup>
        <TrafficCard {...traffic} />
      </>
    );
  }

  return (
    <ScrollPage title={t('reports.title')}>
      <MonthSwitcher month={month} latest={thisMonth} onChange={setMonth} />
      {neverStarted > 0 && (
        <NoticeBox tone="warn" text={t('reports.neverStarted', { count: neverStarted })} />
      )}
      <LiveContent live={report}>{showFigures}</LiveContent>
    </ScrollPage>
  );
}
