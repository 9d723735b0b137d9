import { useTranslation } from 'react-i18next';
import { useCurrentUser } from '../../context/CurrentUserContext';
import { useServices } from '../../context/ServicesContext';
import useAnswer from '../../hooks/useAnswer';
import useHandOff from '../../hooks/useHandOff';
import { callUrl } from '../../utils/contactUrls';
import { KerbButton, NoticeBox } from '../ui';

/** Tells someone who once had this mode's role what became of it. */
export default function EndedRoleNotice() {
  const { t } = useTranslation();
  const handOff = useHandOff();
  const { mode } = useCurrentUser();
  const { data: ended } = useAnswer(useServices().auth.readEndedRole, mode);
  if (!ended) return null;

  const { reason, company, officePhone } = ended;
  const title = t(`team.ended.${reason}`, { company });
  if (reason === 'left') return <NoticeBox title={title} />;
  return (
    <NoticeBox tone="warn" title={title} text={t(`team.ended.${mode}`)}>
      {mode === 'driver' && officePhone && (
        <KerbButton
          fill="none"
          icon="call"
          label={t('driver.callOffice')}
          onPress={() => handOff.open(callUrl(officePhone))}
        />
      )}
    </NoticeBox>
  );
}
