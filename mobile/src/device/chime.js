import { createAudioPlayer, setAudioModeAsync } from 'expo-audio';
import CHIME from '../../assets/chime.wav';

let player;

export async function playChime() {
  // A driver's phone is often on silent, with the radio playing through it.
  await setAudioModeAsync({ playsInSilentMode: true, interruptionMode: 'duckOthers' });
  player ??= createAudioPlayer(CHIME);
  await player.seekTo(0);
  player.play();
}
