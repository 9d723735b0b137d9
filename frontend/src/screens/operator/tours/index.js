import ToursScreen from './ToursScreen';

export default { Tours: ToursScreen };
