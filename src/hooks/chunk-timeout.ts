const CHUNK_TIMEOUT_MS = 120_000;

/** The loader tries a failed chunk once more, which must not double the wait. */
const timedOut = new Set<string>();

function failIfLate(script: HTMLScriptElement): void {
  const fail = () => script.dispatchEvent(new Event("error"));
  if (timedOut.delete(script.src)) return void fail();

  const timer = setTimeout(() => {
    timedOut.add(script.src);
    fail();
  }, CHUNK_TIMEOUT_MS);
  for (const ending of ["load", "error"]) script.addEventListener(ending, () => clearTimeout(timer));
}

/** Next waits for a chunk for ever. This fails a late one as the network would, so the error page shows. */
export function timeOutChunks(): void {
  for (const script of document.head.querySelectorAll<HTMLScriptElement>("script[async]"))
    if (performance.getEntriesByName(script.src).length === 0) failIfLate(script);

  new MutationObserver((changes) => {
    for (const node of changes.flatMap(({ addedNodes }) => [...addedNodes]))
      if (node instanceof HTMLScriptElement) failIfLate(node);
  }).observe(document.head, { childList: true });
}
