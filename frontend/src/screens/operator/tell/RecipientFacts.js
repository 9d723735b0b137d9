import { toldStateOf } from '@kerbtime/domain/guests';
import { baseLanguage, dotted, isSamePoint, LANGUAGE_LABELS } from '@kerbtime/domain/shared';
import { useTranslation } from 'react-i18next';
import { KerbText } from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import useFormat from '../../../hooks/useFormat';

/** What a recipient's message is about, and what they have been told so far. */
export default function RecipientFacts({ plan, recipient }) {
  const { kind, state, pickups, phone, lang, toldAt } = recipient;
  const [{ stop, guest }] = pickups;
  const { t } = useTranslation();
  const format = useFormat();
  const { company, today } = useCompany();
  const timeOf = ({ pickupTime }) => format.runTime(pickupTime, plan);
  const language = LANGUAGE_LABELS[baseLanguage(lang)];
  const isGuest = kind === 'guest';

  function changeText() {
    if (!isGuest) {
      const changed = pickups.filter((pickup) => toldStateOf(pickup) === 'changed');
      return t('tell.changedFor', { count: changed.length });
    }
    const { told } = guest;
    const place = told.hotelName === stop.hotelName ? t('tell.otherPin') : told.hotelName;
    return t('tell.wasTold', { before: dotted(timeOf(told), !isSamePoint(told, stop) && place) });
  }

  return (
    <>
      <KerbText kind="detail">
        {isGuest
          ? dotted(timeOf(stop), stop.hotelName)
          : t('tell.guestsFrom', { count: pickups.length, time: timeOf(stop) })}
      </KerbText>
      <KerbText kind="detail" tone="quiet">
        {dotted(t('tell.language', { language }), isGuest && !phone && t('tell.noPhone'))}
      </KerbText>
      {state === 'changed' && (
        <KerbText kind="detailStrong" tone="warn">
          {changeText()}
        </KerbText>
      )}
      {state === 'told' && (
        <KerbText kind="detailStrong" tone="good">
          {t('tell.toldAt', { time: format.runTime(toldAt, { ...company, date: today }) })}
        </KerbText>
      )}
    </>
  );
}
