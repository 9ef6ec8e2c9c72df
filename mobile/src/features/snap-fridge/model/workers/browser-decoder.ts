import { scalePhotos } from "./scale-photos";

scalePhotos(file => createImageBitmap(file));
