import { manifestHtml, reportFileName } from '@kerbtime/domain/board';
import { agenciesOnRecord } from '@kerbtime/domain/company';
import { useTranslation } from 'react-i18next';
import useDriver from '../../../components/legs/useDriver';
import useReportWords from '../../../components/legs/useReportWords';
import { FailureNotice, HStack, KerbCard, KerbText, QuickButton } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useAction from '../../../hooks/useAction';

/** Prints a leg's manifest, or shares it as a PDF. */
export default function ManifestCard({ leg }) {
  const { t, i18n } = useTranslation();
  const { documents } = useServices();
  const { company } = useCompany();
  const agencies = agenciesOnRecord(useCompany());
  const driver = useDriver(leg.driverId);
  const words = useReportWords();

  const page = () =>
    manifestHtml({ leg, driver, companyName: company.name, agencies, lang: i18n.language, words });
  const name = reportFileName([leg.vehicle.plate, leg.date], 'pdf');
  const print = useAction(() => documents.print(page()));
  const share = useAction(() => documents.sharePdf({ name, html: page() }));

  return (
    <KerbCard>
      <KerbText kind="strong">{t('legs.manifest.title')}</KerbText>
      <HStack wrap>
        <QuickButton
          icon="print"
          label={t('legs.manifest.print')}
          busy={print.busy}
          onPress={print.run}
        />
        <QuickButton
          icon="share-outline"
          label={t('legs.manifest.share')}
          busy={share.busy}
          onPress={share.run}
        />
      </HStack>
      <FailureNotice error={print.error ?? share.error} />
    </KerbCard>
  );
}
