import { Image } from 'expo-image';
import logo from '#app/assets/brand/logo.png';

export function Logo({ size }) {
  const frame = { width: size, height: size, borderRadius: size / 4.5 };
  return <Image source={logo} aria-hidden accessibilityLabel="" accessible={false} style={frame} />;
}
