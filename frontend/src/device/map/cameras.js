const CLOSEST_SPAN_DEGREES = 0.006;
const MARGIN = 1.5;

// The camera aims about 55 m up the road, which puts the vehicle low on the screen.
const LOOK_AHEAD_DEGREES = 0.0005;

export const coordinateOf = ({ lat, lng }) => ({ latitude: lat, longitude: lng });

export const pointOfCoordinate = ({ latitude, longitude }) => ({ lat: latitude, lng: longitude });

function upTheRoad({ lat, lng }, heading) {
  const [bearing, latitude] = [heading, lat].map((degrees) => (degrees * Math.PI) / 180);
  return {
    lat: lat + LOOK_AHEAD_DEGREES * Math.cos(bearing),
    lng: lng + (LOOK_AHEAD_DEGREES * Math.sin(bearing)) / Math.cos(latitude),
  };
}

/** Android crashes on a partial camera, so every field is set. Apple Maps zooms by `altitude`. */
export const drivingCamera = (point, heading) => ({
  center: coordinateOf(upTheRoad(point, heading)),
  heading,
  pitch: 55,
  zoom: 17,
  altitude: 450,
});

function extentOf(values) {
  const [least, most] = [Math.min(...values), Math.max(...values)];
  return {
    middle: (least + most) / 2,
    span: Math.min(90, Math.max(CLOSEST_SPAN_DEGREES, (most - least) * MARGIN)),
  };
}

export function regionAround(points) {
  const lat = extentOf(points.map((point) => point.lat));
  const lng = extentOf(points.map((point) => point.lng));
  return {
    latitude: lat.middle,
    longitude: lng.middle,
    latitudeDelta: lat.span,
    longitudeDelta: lng.span,
  };
}
