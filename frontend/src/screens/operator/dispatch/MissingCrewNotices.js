import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { KerbButton, NoticeBox } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';

/** Leads a company that has no vehicle, or no active driver, to where it gets one. */
export default function MissingCrewNotices() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { vehicles, drivers } = useCompany();

  const lacking = (words, route) => (
    <NoticeBox tone="warn" title={t(`${words}.title`)} text={t(`${words}.text`)}>
      <KerbButton
        fill="none"
        size="small"
        label={t(`${words}.action`)}
        onPress={() => navigation.navigate(route, {})}
      />
    </NoticeBox>
  );

  return (
    <>
      {vehicles.length === 0 && lacking('dispatch.noVehicles', 'VehicleForm')}
      {!drivers.some((driver) => driver.active) && lacking('dispatch.noDrivers', 'Drivers')}
    </>
  );
}
