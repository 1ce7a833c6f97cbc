// ONNX Runtime otherwise reports its use to Microsoft. It reads this when its first model is opened.
process.env.ORT_DISABLE_TELEMETRY = '1';

export { default as ort } from 'onnxruntime-node';
