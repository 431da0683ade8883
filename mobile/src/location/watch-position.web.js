// Not expo-location, whose web watch drops errors and confuses its own ids with the browser's.
export function watchPosition(onFix, onError) {
  const id = navigator.geolocation.watchPosition(onFix, onError, { enableHighAccuracy: true });
  return () => navigator.geolocation.clearWatch(id);
}
