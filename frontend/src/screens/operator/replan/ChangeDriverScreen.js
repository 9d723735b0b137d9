import { openLegsOf, stopsOfLeg } from '@kerbtime/domain/plan';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { BlankSlate, CardList, GroupTitle, KerbButton } from '../../../components/ui';
import CannotReplan from './CannotReplan';
import ChoiceCard from './ChoiceCard';
import LegSummaryCard from './LegSummaryCard';
import ReplanPage from './ReplanPage';
import useCrewOptions from './useCrewOptions';
import useReplan from './useReplan';

/** The drivers who could take over a leg. */
function DriverChoices({ replan, leg }) {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { driverOptions } = useCrewOptions(replan.plan, stopsOfLeg(replan.plan, leg.id));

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

/** Gives a leg to another driver. */
export default function ChangeDriverScreen({ route: { params } }) {
  const { t } = useTranslation();
  const replan = useReplan(params.runId);
  const leg = replan.plan && openLegsOf(replan.plan).find(({ id }) => id === params.legId);
  return (
    <ReplanPage replan={replan} title={t('replan.driver.title')}>
      {leg ? (
        <DriverChoices replan={replan} leg={leg} />
      ) : (
        <CannotReplan reason="plans.legClosed" />
      )}
    </ReplanPage>
  );
}
