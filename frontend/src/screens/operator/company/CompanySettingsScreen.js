import {
  companySettingsSchema,
  flightMinutesOf,
  MAX_TRAFFIC_PERCENT,
  MOST_FLIGHT_MINUTES,
} from '@kerbtime/domain/company';
import { baseLanguage, LANGUAGE_LABELS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import CompanyFields from '../../../components/company/CompanyFields';
import useCompanyForm from '../../../components/company/useCompanyForm';
import {
  BoundField,
  BoundInput,
  CountField,
  FormPage,
  KerbCard,
  KerbText,
  NoticeBox,
  ScrollPage,
  VStack,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import useRecordSave from '../../../hooks/useRecordSave';
import BaseField from './BaseField';

const TRAFFIC_STEP = 5;
const FLIGHT_STEP_MIN = 15;

/** The company's settings, as its owner sees them. */
function SettingsForm() {
  const { t } = useTranslation();
  const { team } = useServices();
  const { company } = useCompany();
  const toast = useToast();
  const form = useCompanyForm(companySettingsSchema, {
    ...company,
    officePhone: company.officePhone ?? '',
    base: company.base ?? null,
    ...flightMinutesOf(company),
  });
  const save = useRecordSave(form, {
    id: company.id,
    records: [company],
    send: team.saveSettings,
    onDone: () => toast(t('team.settings.saved')),
  });
  const { control } = form;
  const { dirtyFields } = form.formState;

  return (
    <FormPage title={t('team.settings.title')} submit={save}>
      <CompanyFields control={control} />
      <BoundInput
        control={control}
        name="officeEmail"
        label={t('team.fields.officeEmail')}
        hint={t('team.fields.officeEmailHint')}
        inputMode="email"
        autoCapitalize="none"
        autoCorrect={false}
      />
      <BoundField as={BaseField} control={control} name="base" />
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
      {Object.keys(flightMinutesOf(company)).map((name) => (
        <BoundField
          key={name}
          as={CountField}
          control={control}
          name={name}
          label={t(`team.fields.${name}`)}
          hint={t(`team.fields.${name}Hint`)}
          min={0}
          max={MOST_FLIGHT_MINUTES}
          step={FLIGHT_STEP_MIN}
        />
      ))}
      {(dirtyFields.timezone || dirtyFields.trafficPercent) && (
        <NoticeBox text={t('team.settings.runsKeepTimes')} />
      )}
    </FormPage>
  );
}

/** The company's settings, as a dispatcher sees them. */
function SettingsSummary() {
  const { t } = useTranslation();
  const { company } = useCompany();
  const shown = {
    name: company.name,
    timezone: company.timezone,
    defaultLang: LANGUAGE_LABELS[baseLanguage(company.defaultLang)] ?? company.defaultLang,
    officePhone: company.officePhone ?? t('team.settings.notSet'),
    officeEmail: company.officeEmail ?? t('team.settings.notSet'),
    base: company.base?.name ?? t('team.settings.notSet'),
    trafficPercent: company.trafficPercent,
    ...flightMinutesOf(company),
  };
  return (
    <ScrollPage title={t('team.settings.title')}>
      <KerbCard>
        {Object.entries(shown).map(([field, value]) => (
          <VStack key={field} accessible>
            <KerbText kind="detail" tone="quiet">
              {t(`team.fields.${field}`)}
            </KerbText>
            <KerbText kind="strong">{value}</KerbText>
          </VStack>
        ))}
      </KerbCard>
      <NoticeBox tone="neutral" icon="lock-closed" text={t('team.settings.ownerOnly')} />
    </ScrollPage>
  );
}

/** The owner changes the settings, and a dispatcher reads them. */
export default function CompanySettingsScreen() {
  const { member } = useCurrentUser();
  return member.role === 'owner' ? <SettingsForm /> : <SettingsSummary />;
}
