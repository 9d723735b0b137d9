import { registrationWarning } from '@kerbtime/domain/company';
import { useTranslation } from 'react-i18next';
import CompanyCodeCard from '../../../components/company/CompanyCodeCard';
import { LinkRow, RowGroup, ScrollPage } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';

/** The Company tab: its code, and the way to everything that it keeps. */
export default function CompanyScreen({ navigation }) {
  const { t } = useTranslation();
  const { company, vehicles, drivers, agencies, places, today } = useCompany();
  const { user, member } = useCurrentUser();
  const open = (route) => () => navigation.navigate(route);
  const toRenew = vehicles.filter((vehicle) => registrationWarning(vehicle, today)).length;

  return (
    <ScrollPage title={company.name} subtitle={t(`account.role.${member.role}`)}>
      <CompanyCodeCard />
      <RowGroup>
        <LinkRow
          icon="bus-outline"
          tone={toRenew ? 'warn' : 'info'}
          title={t('fleet.title')}
          detail={
            toRenew
              ? t('fleet.toRenew', { count: toRenew })
              : t('fleet.count', { count: vehicles.length })
          }
          onPress={open('Vehicles')}
        />
        <LinkRow
          icon="people-outline"
          title={t('team.drivers.title')}
          detail={t('team.drivers.count', { count: drivers.length })}
          onPress={open('Drivers')}
        />
        <LinkRow
          icon="headset-outline"
          title={t('team.dispatchers.title')}
          detail={t('team.menu.dispatchersHint')}
          onPress={open('Dispatchers')}
        />
      </RowGroup>
      <RowGroup>
        <LinkRow
          icon="briefcase-outline"
          title={t('agencies.title')}
          detail={t('team.menu.agencyCount', { count: agencies.length })}
          onPress={open('Agencies')}
        />
        <LinkRow
          icon="location-outline"
          title={t('places.title')}
          detail={t('places.count', { count: places.length })}
          onPress={open('Places')}
        />
        <LinkRow
          icon="flag-outline"
          title={t('tours.title')}
          detail={t('tours.menuHint')}
          onPress={open('Tours')}
        />
      </RowGroup>
      <RowGroup>
        <LinkRow
          icon="bar-chart-outline"
          title={t('reports.title')}
          detail={t('reports.menuHint')}
          onPress={open('Reports')}
        />
        <LinkRow
          icon="settings-outline"
          title={t('team.settings.title')}
          detail={t('team.menu.settingsHint')}
          onPress={open('CompanySettings')}
        />
        <LinkRow
          icon="person-circle-outline"
          title={t('common.tabs.account')}
          detail={user.email}
          onPress={open('Account')}
        />
      </RowGroup>
    </ScrollPage>
  );
}
