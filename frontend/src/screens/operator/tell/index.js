import withDraft from '../../../components/plans/withDraft';
import TellEveryoneScreen from './TellEveryoneScreen';
import TellRunScreen from './TellRunScreen';

export default { TellEveryone: TellEveryoneScreen, TellGuests: withDraft(TellRunScreen) };
