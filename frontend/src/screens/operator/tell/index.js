import TellEveryoneScreen from './TellEveryoneScreen';

export default { TellEveryone: TellEveryoneScreen };
