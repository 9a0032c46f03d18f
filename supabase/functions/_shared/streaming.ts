/** Answers that go on after their headers have left. */

/** Only hosted Supabase has it. */
declare const EdgeRuntime: { waitUntil(work: Promise<unknown>): void } | undefined;

/** A hosted worker that has returned its response looks idle, and may be retired before `work` is done. */
function keepWorker(work: Promise<unknown>): void {
  if (typeof EdgeRuntime !== 'undefined') EdgeRuntime.waitUntil(work);
}

/** Takes each piece only when the reader is ready for it. A failure breaks the answer off, so that it cannot pass for whole. */
export function streamOf(pieces: AsyncGenerator<string, void>): ReadableStream<Uint8Array> {
  const encoder = new TextEncoder();
  let end = (): void => {};
  keepWorker(
    new Promise<void>((resolve) => {
      end = resolve;
    }),
  );
  return new ReadableStream({
    async pull(stream) {
      const next = await pieces.next().catch((error) => {
        end();
        throw error;
      });
      if (!next.done) return stream.enqueue(encoder.encode(next.value));
      stream.close();
      end();
    },
    cancel: () => pieces.return().then(end),
  });
}
