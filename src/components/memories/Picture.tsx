import { Image, type ImageProps } from 'expo-image';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

type PictureProps = Pick<ImageProps, 'contentFit' | 'onLoad' | 'onError' | 'style' | 'testID'> & {
  uri: string | null;
  /** Leave it out where the control around the picture says what it is. */
  label?: string;
};

/** A decrypted picture over its parent. It never enters the image library's caches. */
export function Picture({ uri, label = '', style, ...image }: PictureProps): ReactNode {
  if (!uri) return null;
  return (
    <Image
      {...image}
      source={uri}
      cachePolicy="none"
      loading="eager"
      draggable={false}
      accessible={label !== ''}
      accessibilityLabel={label}
      style={style ?? StyleSheet.absoluteFill}
    />
  );
}
