import { Platform } from 'react-native';
import { KerbButton } from '../../../../components/ui';
import useHandOff from '../../../../hooks/useHandOff';

/** The other apps that can guide this phone to a point, each as `{ name, url }`. */
function mapAppsFor({ lat, lng }) {
  const point = `${lat},${lng}`;
  const google = {
    name: 'Google Maps',
    url: `https://www.google.com/maps/dir/?api=1&destination=${point}&travelmode=driving`,
  };
  const apple = { name: 'Apple Maps', url: `maps://?daddr=${point}&dirflg=d` };
  const waze = { name: 'Waze', url: `https://waze.com/ul?ll=${point}&navigate=yes` };
  return Platform.OS === 'ios' ? [google, apple, waze] : [google, waze];
}

/** Hands the drive to a `visit` over to another app. */
export default function MapAppButtons({ visit, onChosen }) {
  const handOff = useHandOff();

  function choose(url) {
    onChosen();
    handOff.open(url);
  }

  return mapAppsFor(visit).map(({ name, url }) => (
    <KerbButton
      key={name}
      icon="open-outline"
      fill="wash"
      size="driving"
      label={name}
      onPress={() => choose(url)}
    />
  ));
}
