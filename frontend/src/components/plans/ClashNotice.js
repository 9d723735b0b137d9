import { useTranslation } from 'react-i18next';
import { useCompany } from '../../context/CompanyContext';
import useFormat from '../../hooks/useFormat';
import { NoticeBox } from '../ui';
import { clashFacts } from './clashFacts';
import useCrewNames from './useCrewNames';

/** Who cannot get from where to where. A time that is not on the `date` names its day. */
export default function ClashNotice({ clash, date }) {
  const { t } = useTranslation();
  const format = useFormat();
  const { company } = useCompany();
  const crew = useCrewNames(clash.crewIds);
  const facts = clashFacts(clash, (instant) => format.runTime(instant, { ...company, date }));
  return (
    <NoticeBox
      tone="bad"
      title={t('board.attention.clash.title', { crew })}
      text={t('board.attention.clash.detail', facts)}
    />
  );
}
