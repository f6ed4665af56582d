import { SESSION_IN_DOUBT } from "./client";
import { urlOf, type Address, type Endpoint, type Reply } from "./endpoint";
import { errorInReply } from "./reply-error";

interface Sending extends Address {
  body: Blob;
  signal?: AbortSignal;
  /** Given the share sent so far, from 0 to 1. */
  onProgress: (share: number) => void;
}

/** Calls an endpoint that takes bytes, and reports its progress, which `fetch` cannot. */
export function sendBytes<E extends Endpoint>(
  endpoint: E,
  { body, signal, onProgress, ...address }: Sending,
): Promise<Reply<E>> {
  return new Promise((resolve, reject) => {
    signal?.throwIfAborted();

    const request = new XMLHttpRequest();
    request.open(endpoint.method, urlOf(endpoint, address));
    request.responseType = "json";

    signal?.addEventListener("abort", () => request.abort());
    request.upload.addEventListener("progress", ({ loaded }) => onProgress(loaded / body.size));
    request.addEventListener("loadend", () => {
      const { status, response } = request;
      if (status === 401) dispatchEvent(new Event(SESSION_IN_DOUBT));

      // A network's sign-in page answers 200 too, but not in JSON.
      if (status === 200 && response) resolve(response);
      else reject(errorInReply(status, response));
    });

    request.send(body);
  });
}
