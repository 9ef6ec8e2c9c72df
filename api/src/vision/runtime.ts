// The only way to ONNX Runtime. Unless told otherwise before it loads, it keeps a device id and reports to Microsoft.
process.env.ORT_DISABLE_TELEMETRY = "1";

export const { InferenceSession, Tensor } = await import("onnxruntime-node");
