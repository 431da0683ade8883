import { Asset } from 'expo-asset';
import CHIME from '../../assets/chime.wav';

// Not expo-audio, whose web player leaves a browser's refusal to play uncaught.
export const playChime = () => new Audio(Asset.fromModule(CHIME).uri).play();
