import { newCompanySchema } from '@kerbtime/domain/company';
import { knownZone } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import CompanyFields from '../../../components/company/CompanyFields';
import EntryPage from '../../../components/company/EntryPage';
import useCompanyForm from '../../../components/company/useCompanyForm';
import { GroupTitle, KerbCard, LinkRow } from '../../../components/ui';
import { useServices } from '../../../context/ServicesContext';
import { useAppLanguage } from '../../../context/TranslationContext';
import useSubmit from '../../../hooks/useSubmit';

/** Creates a company. The operator's tabs replace this screen once the membership arrives. */
export default function CompanySetupScreen({ navigation }) {
  const { t } = useTranslation();
  const { team, timeZone } = useServices();
  const [lang] = useAppLanguage();
  const form = useCompanyForm(newCompanySchema, {
    name: '',
    timezone: knownZone(timeZone)?.name ?? null,
    defaultLang: lang,
    officePhone: '',
  });
  const create = useSubmit(form, team.createCompany);

  return (
    <EntryPage title={t('team.setup.title')} submit={create} label={t('team.setup.create')}>
      <KerbCard flush>
        <LinkRow
          icon="mail-open-outline"
          title={t('team.invitation.title')}
          detail={t('team.invitation.hint')}
          onPress={() => navigation.navigate('Invitation')}
        />
      </KerbCard>
      <GroupTitle>{t('team.setup.newCompany')}</GroupTitle>
      <CompanyFields control={form.control} />
    </EntryPage>
  );
}
