import { FEWEST_TIMED_DRIVES } from '@kerbtime/domain/board';
import { saveOf } from '@kerbtime/domain/company';
import { useTranslation } from 'react-i18next';
import { FailureNotice, KerbButton, KerbCard, KerbText } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import { useServices } from '../../../context/ServicesContext';
import { useToast } from '../../../context/ToastContext';
import useAction from '../../../hooks/useAction';

/** Says what a month's drives show of traffic, and lets the owner make that the `allowance`. */
export default function TrafficCard({ drives, percent, allowance }) {
  const { t } = useTranslation();
  const { team } = useServices();
  const { company } = useCompany();
  const isOwner = useCurrentUser().member.role === 'owner';
  const toast = useToast();
  const isAdopted = () => company.trafficPercent === allowance;
  const adopt = useAction(() => team.saveSettings(saveOf({ trafficPercent: allowance }, company)), {
    hasLanded: isAdopted,
    onDone: () => toast(t('team.settings.saved')),
  });
  const differs = allowance !== null && !isAdopted();

  function finding() {
    if (percent === null)
      return t('reports.traffic.tooFew', { drives, needed: FEWEST_TIMED_DRIVES });
    return t(percent > 0 ? 'reports.traffic.longer' : 'reports.traffic.noLonger', {
      drives,
      percent,
    });
  }

  return (
    <KerbCard>
      <KerbText kind="subtitle" role="heading">
        {t('reports.traffic.title')}
      </KerbText>
      <KerbText>{finding()}</KerbText>
      <KerbText kind="strong">
        {t('reports.traffic.current', { percent: company.trafficPercent })}
      </KerbText>
      <FailureNotice error={adopt.error} />
      {differs && isOwner && (
        <KerbButton
          fill="wash"
          label={t('reports.traffic.adopt', { percent: allowance })}
          busy={adopt.busy}
          onPress={adopt.run}
        />
      )}
      {differs && (
        <KerbText kind="detail" tone="quiet">
          {t(isOwner ? 'team.settings.runsKeepTimes' : 'reports.traffic.ownerOnly')}
        </KerbText>
      )}
    </KerbCard>
  );
}
