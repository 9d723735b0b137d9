import withDraft from '../../../components/plans/withDraft';
import PlannerScreen from './PlannerScreen';
import RepeatScreen from './repeat/RepeatScreen';
import RunDetailsScreen from './RunDetailsScreen';
import AddStopScreen from './stop/AddStopScreen';
import GuestFormScreen from './stop/GuestFormScreen';
import PlanStopScreen from './stop/PlanStopScreen';
import StopPlaceScreen from './stop/StopPlaceScreen';
import withStop, { withStopAsOpened } from './stop/withStop';

export default {
  Planner: withDraft(PlannerScreen),
  RunDetails: withDraft(RunDetailsScreen),
  Repeat: withDraft(RepeatScreen),
  AddStop: withDraft(AddStopScreen),
  PlanStop: withStop(PlanStopScreen),
  StopPlace: withStopAsOpened(StopPlaceScreen),
  GuestForm: withStopAsOpened(GuestFormScreen),
};
