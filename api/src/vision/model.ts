import type { Download } from "./set-up/download";

const REVISION = "787800c8990e6f058423089178e718139608408c";
export const MODEL_FOLDER = `google/siglip2-large-patch16-256/resolve/${REVISION}`;
const path = `${MODEL_FOLDER}/model.safetensors`;

/** Google's SigLIP 2 (Apache-2.0), which tells how well a picture and a text go together. */
export const MODEL = {
  revision: REVISION,
  /** Change the number whenever `network/` builds a different graph, so that no older file is used. */
  cacheName: "siglip2-large-patch16-256.1.onnx",
  width: 1024,
  heads: 16,
  layers: 24,
  tileEdge: 256,
  /** A tile becomes this many tokens across and down. */
  gridEdge: 16,
  /** Scans need only two stretches of the published file: its table of contents and its image half. */
  header: {
    path,
    start: 0,
    length: 97_216,
    sha256: "6281568bfe07d6f441c4791ee5417bd8ec30ab3e714d285771e003c845300d98",
  },
  imageHalf: {
    path,
    start: 2_262_379_464,
    length: 1_263_824_896,
    sha256: "cc5864747010ad88a793d3228d9ac093ca163f77e7ad66b5c94830bfe15a63da",
  },
} as const satisfies Record<string, string | number | Download>;
