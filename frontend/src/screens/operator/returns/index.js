import withDraft from '../../../components/plans/withDraft';
import ChangeReturnScreen from './ChangeReturnScreen';
import OffersScreen from './OffersScreen';
import PlanReturnScreen from './PlanReturnScreen';

export default {
  ChangeReturn: ChangeReturnScreen,
  Offers: OffersScreen,
  PlanReturn: withDraft(PlanReturnScreen),
};
