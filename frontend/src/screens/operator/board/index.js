import AttentionListScreen from './AttentionListScreen';
import FindGuestScreen from './FindGuestScreen';
import BoardMapScreen from './BoardMapScreen';

export default {
  Attention: AttentionListScreen,
  FindGuest: FindGuestScreen,
  LiveMap: BoardMapScreen,
};
