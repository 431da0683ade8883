import LOGO from 'mapbox-gl/src/css/svg/mapboxgl-ctrl-logo.svg';
import { LocalSvg } from 'react-native-svg/css';

export const MapboxLogo = (size) => <LocalSvg asset={LOGO} {...size} />;
