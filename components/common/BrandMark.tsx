import { Image } from 'expo-image';

import mark from '@/assets/mark.svg';

/** The Finfolio fish, drawn for dark backgrounds. */
export function BrandMark({ size }: { size: number }) {
  return <Image source={mark} style={{ width: size, height: size }} />;
}
