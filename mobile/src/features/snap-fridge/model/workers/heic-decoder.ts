import decode from "heic-decode";
import { scalePhotos } from "./scale-photos";

// libheif applies the rotation that the file records.
scalePhotos(async file => {
  const { data, width, height } = await decode({ buffer: new Uint8Array(await file.arrayBuffer()) });
  return new ImageData(data as ImageDataArray, width, height);
});
