const MB = 2 ** 20;

/** Tells standard error how a download or conversion is going, a line for each tenth. */
export function printProgress() {
  const lastOf = new Map(); // Several models are fetched at once.
  return ({ stage, name, done, total }) => {
    const line = `${stage === 'download' ? 'Fetching' : 'Converting'} ${name}: ${Math.floor((done / total) * 10) * 10}%`;
    if (line !== lastOf.get(name) && (stage !== 'download' || total > 10 * MB)) console.error(line);
    lastOf.set(name, line);
  };
}

/** The settings that scribe's models take. */
export const modelOptions = (
  { model, writer, writerKey, models, threads },
  onProgress = printProgress(),
) => ({
  model,
  writer,
  writerKey,
  modelsFolder: models,
  threads,
  onProgress,
});
