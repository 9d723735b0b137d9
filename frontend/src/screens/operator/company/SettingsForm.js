import { companySettingsSchema, MAX_TRAFFIC_PERCENT } from '@kerbtime/domain/company';
import { pickFields } from '@kerbtime/domain/shared';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import CompanyFields from '../../../components/company/CompanyFields';
import useCompanyForm from '../../../components/company/useCompanyForm';
import {
  ActionFooter,
  BoundField,
  CountField,
  LeaveGuard,
  NoticeBox,
  ScrollPage,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import useAction from '../../../hooks/useAction';

const TRAFFIC_STEP = 5;

/** The company's settings, as its owner sees them. */
export default function SettingsForm() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { team } = useServices();
  const { company } = useCompany();
  const toast = useToast();
  const { control, formState, handleSubmit } = useCompanyForm(companySettingsSchema, {
    ...pickFields(company, ['name', 'timezone', 'defaultLang', 'trafficPercent']),
    officePhone: company.officePhone ?? '',
  });
  const { isDirty, dirtyFields } = formState;

  async function store(settings) {
    await team.saveSettings(company.id, settings);
    toast(t('team.settings.saved'));
    navigation.goBack();
  }
  const save = useAction(handleSubmit(store));

  return (
    <ScrollPage
      title={t('team.settings.title')}
      footer={<ActionFooter action={save} label={t('common.save')} />}
    >
      <CompanyFields control={control} />
      <BoundField
        as={CountField}
        control={control}
        name="trafficPercent"
        label={t('team.fields.trafficPercent')}
        hint={t('team.fields.trafficPercentHint')}
        min={0}
        max={MAX_TRAFFIC_PERCENT}
        step={TRAFFIC_STEP}
      />
      {(dirtyFields.timezone || dirtyFields.trafficPercent) && (
        <NoticeBox text={t('team.settings.runsKeepTimes')} />
      )}
      <LeaveGuard when={isDirty && !save.busy} />
    </ScrollPage>
  );
}
