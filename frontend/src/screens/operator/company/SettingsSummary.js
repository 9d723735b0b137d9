import { baseLanguage, LANGUAGE_LABELS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { KerbCard, KerbText, NoticeBox, ScrollPage, VStack } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';

/** The company's settings, as a dispatcher sees them. */
export default function SettingsSummary() {
  const { t } = useTranslation();
  const { company } = useCompany();
  const shown = {
    name: company.name,
    timezone: company.timezone,
    defaultLang: LANGUAGE_LABELS[baseLanguage(company.defaultLang)] ?? company.defaultLang,
    officePhone: company.officePhone ?? t('team.settings.notSet'),
    trafficPercent: company.trafficPercent,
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
