import { useCurrentUser } from '../../../context/CurrentUserContext';
import SettingsForm from './SettingsForm';
import SettingsSummary from './SettingsSummary';

/** The owner changes the settings, and a dispatcher reads them. */
export default function CompanySettingsScreen() {
  const { member } = useCurrentUser();
  return member.role === 'owner' ? <SettingsForm /> : <SettingsSummary />;
}
