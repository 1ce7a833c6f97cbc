import compress from '@fastify/compress';

/** For phones on slow links. Not for the sign-in pages, where a reply's size could give its secrets away. */
export const compressReplies = (app) =>
  app.register(compress, {
    encodings: ['gzip'],
    threshold: 8192,
    customTypes: /json|javascript|css/,
    // Up to this size, a stream and its trips to the thread pool cost more than the compressing.
    syncThreshold: 96 * 1024,
    zlibOptions: { level: 3, chunkSize: 64 * 1024 },
    globalDecompression: false,
  });
