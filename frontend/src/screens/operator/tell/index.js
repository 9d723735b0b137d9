import withDraft from '../../../components/plans/withDraft';
import TellEveryoneScreen, { TellRunScreen } from './TellEveryoneScreen';

export default { TellEveryone: TellEveryoneScreen, TellGuests: withDraft(TellRunScreen) };
