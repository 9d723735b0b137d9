import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { BlankSlate, CardList, GroupTitle, KerbButton } from '../../../components/ui';
import ChoiceCard from './ChoiceCard';
import LegSummaryCard from './LegSummaryCard';
import useCrewOptions from './useCrewOptions';

/** The drivers who could take over a leg. */
export default function DriverChoices({ replan, leg }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { driverOptions } = useCrewOptions(replan.plan);

  function choose({ value: driverId, label: name }) {
    replan.submit({
      edits: [{ type: 'updateLeg', legId: leg.id, changes: { driverId } }],
      summary: t('replan.driver.summary', { name }),
    });
  }

  return (
    <CardList
      data={driverOptions.filter(({ value }) => value !== leg.driverId)}
      keyExtractor={({ value }) => value}
      renderItem={({ item }) => <ChoiceCard {...item} onPress={() => choose(item)} />}
      ListHeaderComponent={
        <>
          <LegSummaryCard plan={replan.plan} leg={leg} />
          <GroupTitle>{t('replan.driver.choose')}</GroupTitle>
        </>
      }
      ListEmptyComponent={
        <BlankSlate
          icon="people-outline"
          title={t('replan.driver.none')}
          text={t('replan.driver.noneText')}
        >
          <KerbButton
            fill="wash"
            label={t('replan.driver.showCode')}
            onPress={() => navigation.navigate('Drivers')}
          />
        </BlankSlate>
      }
    />
  );
}
