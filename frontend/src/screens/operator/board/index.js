import AttentionListScreen from './attention/AttentionListScreen';
import BoardMapScreen from './BoardMapScreen';
import FindGuestScreen from './FindGuestScreen';

export default {
  Attention: AttentionListScreen,
  FindGuest: FindGuestScreen,
  LiveMap: BoardMapScreen,
};
