import { useTranslation } from 'react-i18next';
import { useCompany } from '../context/CompanyContext';
import BoardScreen from '../screens/operator/board/BoardScreen';
import useAttention from '../screens/operator/board/attention/useAttention';
import CompanyScreen from '../screens/operator/company/CompanyScreen';
import RunsScreen from '../screens/operator/runs/RunsScreen';
import RouteTabs from './RouteTabs';

export default function OperatorTabs() {
  const { t } = useTranslation();
  const attention = useAttention(useCompany().today);
  const tabs = [
    {
      name: 'Board',
      component: BoardScreen,
      label: t('common.tabs.board'),
      icon: 'pulse',
      badge: attention.entries.length,
    },
    {
      name: 'Runs',
      component: RunsScreen,
      label: t('common.tabs.runs'),
      icon: 'calendar',
      raised: true,
    },
    {
      name: 'Company',
      component: CompanyScreen,
      label: t('common.tabs.company'),
      icon: 'business',
    },
  ];
  return <RouteTabs tabs={tabs} />;
}
