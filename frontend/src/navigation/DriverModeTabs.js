import { useTranslation } from 'react-i18next';
import AccountScreen from '../screens/account/profile/AccountScreen';
import MyRunsScreen from '../screens/driver/runs/MyRunsScreen';
import RouteTabs from './RouteTabs';

export default function DriverModeTabs() {
  const { t } = useTranslation();
  const tabs = [
    { name: 'MyRuns', component: MyRunsScreen, label: t('common.tabs.myRuns'), icon: 'bus' },
    {
      name: 'Account',
      component: AccountScreen,
      label: t('common.tabs.account'),
      icon: 'person-circle',
    },
  ];
  return <RouteTabs tabs={tabs} />;
}
