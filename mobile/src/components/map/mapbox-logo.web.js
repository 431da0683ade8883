import LOGO from 'mapbox-gl/src/css/svg/mapboxgl-ctrl-logo.svg';
import { Image } from 'react-native';

export const MapboxLogo = (size) => <Image source={LOGO} style={size} />;
