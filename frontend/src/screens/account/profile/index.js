import AccountScreen from './AccountScreen';
import ConfirmAddressScreen from './ConfirmAddressScreen';
import OwnDetailsScreen from './OwnDetailsScreen';

export default {
  Account: AccountScreen,
  ConfirmAddress: ConfirmAddressScreen,
  OwnDetails: OwnDetailsScreen,
};
