// Rebuilds src/vision/prompts/vectors.bin. Run it after any change to the prompts.
import { mkdtemp, readFile, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { Tokenizer } from "@huggingface/tokenizers";
import { readSettings } from "../src/settings";
import { MODEL, MODEL_FOLDER } from "../src/vision/model";
import { openSafetensors } from "../src/vision/network/safetensors";
import { buildTextTower } from "../src/vision/network/text-tower";
import { PROMPTS } from "../src/vision/prompts";
import { writePromptVectors } from "../src/vision/prompts/vectors";
import { InferenceSession, Tensor } from "../src/vision/runtime";
import { download } from "../src/vision/set-up/download";

const WEIGHTS = {
  ...MODEL.header,
  length: 3_526_204_360,
  sha256: "fa34f822f016dbb167d8d0e3a8af99b5e199aa28573360d4295252b9ec418e2a",
};
const TOKENIZER = {
  path: `${MODEL_FOLDER}/tokenizer.json`,
  start: 0,
  length: 34_363_039,
  sha256: "cb9140fae3ac5122c972d37adf83e1248471a38147ad76f8215c8872c6fd8322",
};

const hub = { hubUrl: readSettings(process.env).modelHubUrl };
const scratch = await mkdtemp(join(tmpdir(), "embed-prompts-"));
try {
  const weightsPath = join(scratch, "weights");
  const tokenizerPath = join(scratch, "tokenizer");
  console.log("Downloading the whole model...");
  await Promise.all([download(WEIGHTS, weightsPath, hub), download(TOKENIZER, tokenizerPath, hub)]);

  console.log(`Embedding ${PROMPTS.length} prompts...`);
  const tokenizer = new Tokenizer(JSON.parse(await readFile(tokenizerPath, "utf8")), {});
  const { onnx, toInput } = buildTextTower(openSafetensors(weightsPath, weightsPath, 0));
  const session = await InferenceSession.create(onnx, { extra: { session: { intra_op: { allow_spinning: "0" } } } });
  const vectors: Float32Array[] = [];
  for (const { text } of PROMPTS) {
    const { values, shape } = toInput(tokenizer.encode(text).ids);
    const { vector } = await session.run({ words: new Tensor(values, shape) });
    vectors.push(vector?.data as Float32Array);
  }
  writePromptVectors(vectors);
} finally {
  await rm(scratch, { recursive: true });
}
