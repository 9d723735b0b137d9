import TransferScreen from './TransferScreen';

export default { Transfer: TransferScreen };
