import { DEFAULT_MAX_RIDE_MIN } from '@kerbtime/domain/shared';
import { suggestionObstacle } from '@kerbtime/domain/suggest/proposal';
import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { BlankSlate, ScrollPage } from '../../../components/ui';
import { useCurrentUser } from '../../../context/CurrentUserContext';
import useFormat from '../../../hooks/useFormat';
import useStored from '../../../hooks/useStored';
import SuggestionPage from './SuggestionPage';

/** Suggest a plan. The longest ride is remembered for later runs; a choice of vehicles is not. */
export default function SuggestScreen({ draft }) {
  const { t } = useTranslation();
  const format = useFormat();
  const [rideLimit, keepRideLimit] = useStored(useCurrentUser().store, 'longestRideMin');
  const [vehicleIds, setVehicleIds] = useState(null);
  const obstacle = suggestionObstacle(draft.plan);

  function choose(choices) {
    setVehicleIds(choices.vehicleIds);
    keepRideLimit(choices.maxRideMin);
  }

  if (obstacle || rideLimit === undefined) {
    return (
      <ScrollPage title={t('suggest.title')}>
        {obstacle && (
          <BlankSlate icon="sparkles" title={t('suggest.cannot')} text={format.error(obstacle)} />
        )}
      </ScrollPage>
    );
  }
  const choices = { vehicleIds, maxRideMin: rideLimit ?? DEFAULT_MAX_RIDE_MIN };
  return <SuggestionPage draft={draft} choices={choices} onChoose={choose} />;
}
