import DriversScreen from './DriversScreen';

export default { Drivers: DriversScreen };
