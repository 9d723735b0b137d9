import DispatchDayScreen from './DispatchDayScreen';
import PlanDayScreen from './PlanDayScreen';

export default { PlanDay: PlanDayScreen, DispatchDay: DispatchDayScreen };
