import { dotted } from '@kerbtime/domain/shared';
import { sortBy } from 'es-toolkit';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import useTourTexts from '../../../components/tours/useTourTexts';
import {
  BlankSlate,
  CardList,
  KerbButton,
  KerbCard,
  KerbText,
  LinkRow,
  LiveContent,
  PageFrame,
} from '../../../components/ui';
import { useCompany } from '../../../context/CompanyContext';
import { useServices } from '../../../context/ServicesContext';
import useLive from '../../../hooks/useLive';
import TourFormSheet from './TourFormSheet';

function TourCard({ tour, onPress }) {
  const texts = useTourTexts()(tour);
  return (
    <KerbCard flush>
      <LinkRow
        title={dotted(texts.meetingTime, tour.name)}
        detail={dotted(texts.meeting, texts.returnTime, tour.vehicleStays && texts.vehicleStays)}
        onPress={onPress}
      />
    </KerbCard>
  );
}

/** The tours that imports have taught the company, each of which can be corrected. */
export default function ToursScreen({ navigation }) {
  const { t } = useTranslation();
  const live = useLive(useServices().company.watchList, 'tours', useCompany().company.id);
  const [opened, setOpened] = useState(null);

  const intro = (
    <KerbText kind="detail" tone="quiet">
      {t('tours.intro')}
    </KerbText>
  );
  const empty = (
    <BlankSlate icon="flag-outline" title={t('tours.emptyTitle')} text={t('tours.emptyText')}>
      <KerbButton label={t('imports.day.title')} onPress={() => navigation.navigate('ImportDay')} />
    </BlankSlate>
  );

  return (
    <PageFrame title={t('tours.title')}>
      <LiveContent live={live}>
        {(tours) => (
          <CardList
            data={sortBy(tours, ['meetingTime', 'name'])}
            renderItem={({ item }) => <TourCard tour={item} onPress={() => setOpened(item)} />}
            ListHeaderComponent={tours.length > 0 ? intro : null}
            ListEmptyComponent={empty}
          />
        )}
      </LiveContent>
      {opened && (
        <TourFormSheet tour={opened} tours={live.data ?? []} onClose={() => setOpened(null)} />
      )}
    </PageFrame>
  );
}
