// ONNX Runtime blocks its thread for seconds at a time, so Whisper runs here, in a child of the caller.
import { timeWindow } from './timeWindow.js';
import { transcribeNext } from './transcribeNext.js';
import { loadWhisper } from './whisper/model.js';

let whisper;
const commands = {
  async load(options) {
    whisper = await loadWhisper(options);
  },
  transcribeNext: (request) => transcribeNext(whisper, request),
  timeWindow: () => timeWindow(whisper),
  peakBytes: async () => process.resourceUsage().maxRSS * 1024,
};

process.on('message', async ({ command, argument }) => {
  const reply = await commands[command](argument).then(
    (result) => ({ result }),
    (error) => ({ error }),
  );
  if (process.connected) process.send(reply);
});

// Ctrl-C reaches the whole process group, but it is for the parent to say when work stops.
process.on('SIGINT', () => {});
process.on('disconnect', () => process.exit());
