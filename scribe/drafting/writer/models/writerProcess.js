import os from 'node:os';

// Set before llama.cpp starts its threads, which inherit it: transcription always gets the cores first.
os.setPriority(os.constants.priority.PRIORITY_LOW);

const CONTEXT_TOKENS = 6144;
const TEMPLATE_TOKENS = 64;

async function load(file, threads) {
  const { getLlama, LlamaChatSession, resolveChatWrapper } = await import('node-llama-cpp');
  // Left to its defaults, the library downloads and compiles llama.cpp.
  const llama = await getLlama({ build: 'never', skipDownload: true });
  // Its own default is four or more, and threads that outnumber the cores spend their time waiting for each other.
  llama.maxThreads = threads ?? Math.min(llama.cpuMathCores, os.availableParallelism());
  const model = await llama.loadModel({ modelPath: file });
  const context = await model.createContext({
    contextSize: Math.min(CONTEXT_TOKENS, model.trainContextSize),
  });
  const contextSequence = context.getSequence();
  const chatWrapper = resolveChatWrapper(model, {
    customWrapperSettings: { qwen: { thoughts: 'discourage' } },
  });

  return async function ask({ instructions, material, schema, maxTokens }) {
    // Past its context the library would drop the start of the question without a word.
    const room = context.contextSize - model.tokenize(instructions + material).length - TEMPLATE_TOKENS;
    if (room < maxTokens / 4) return { text: '', isCutOff: true };
    const session = new LlamaChatSession({ contextSequence, chatWrapper, systemPrompt: instructions });
    const { responseText, stopReason } = await session.promptWithMeta(material, {
      grammar: await llama.createGrammarForJsonSchema(schema),
      maxTokens: Math.min(maxTokens, room),
      repeatPenalty: false,
    });
    session.dispose({ disposeSequence: false });
    return { text: responseText, isCutOff: stopReason === 'maxTokens' };
  };
}

let loading;
process.on('message', async ({ file, threads, question }) => {
  loading ??= load(file, threads);
  const message = await loading
    .then((ask) => ask(question))
    .then(
      (reply) => ({ reply }),
      (error) => ({ error: error.message.split('\n')[0] }),
    );
  if (process.connected) process.send(message);
});

// Ctrl-C reaches the whole process group, but it is for the parent to say when work stops.
process.on('SIGINT', () => {});
// An ordinary exit would wait for the model to finish reading its question.
process.on('disconnect', () => process.kill(process.pid, 'SIGKILL'));
