import { Image, type ImageProps } from "expo-image";
import type { Photo } from "../../model/photo";

interface PhotoImageProps extends Pick<ImageProps, "style" | "blurRadius"> {
  photo: Photo;
}

/**
 * The only way that the user's photo is drawn, because expo-image caches on disk unless told not to. At full size, all
 * its crops share one decoded copy, which goes with `forgetPhotoImages`.
 */
export function PhotoImage({ photo, ...rest }: PhotoImageProps) {
  return <Image source={photo.uri} cachePolicy="memory" allowDownscaling={false} accessibilityLabel="" {...rest} />;
}

export const forgetPhotoImages = (): void => void Image.clearMemoryCache();
