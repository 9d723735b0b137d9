import { useTranslation } from 'react-i18next';
import { BlankSlate, ScrollPage } from '../../../components/ui';
import TellEveryoneScreen from './TellEveryoneScreen';

/** Tell everyone, for the day of a run. Only a saved run has links, and times to rely on. */
export default function TellRunScreen({ draft: { saved } }) {
  const { t } = useTranslation();
  if (saved) return <TellEveryoneScreen route={{ params: { date: saved.date } }} />;

  return (
    <ScrollPage title={t('tell.title')}>
      <BlankSlate icon="chatbubbles-outline" title={t('tell.nobody')} text={t('tell.unsavedRun')} />
    </ScrollPage>
  );
}
