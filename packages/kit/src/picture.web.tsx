import type { ReactElement } from "react";
import type { ImageURISource } from "react-native";

import type { PictureProps } from "./picture";

// react-native-web's `Image` renders three times while it loads, so this is a plain `img`.
export function Picture({ source, size }: PictureProps): ReactElement {
  return (
    <img alt="" src={(source as ImageURISource).uri} width={size} height={size} draggable={false} />
  );
}
