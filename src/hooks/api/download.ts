import { parse as parseDisposition } from "content-disposition";
import { toast } from "sonner";
import { api } from "@/lib/api/client";
import type { Endpoint, Input } from "@/lib/api/endpoint";
import { showError } from "./show-error";

/** Long enough for someone to say where the file should go. */
const KEEP_MS = 60_000;

export function saveFile(content: Blob, name: string): void {
  const href = URL.createObjectURL(content);

  Object.assign(document.createElement("a"), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), KEEP_MS);
}

/**
 * Saves what an endpoint makes. Unlike a link, it shows that work is under way, and any refusal.
 * `onSaved` gets the reply's headers, even if that is only after an upgrade.
 */
export async function download<E extends Endpoint>(
  endpoint: E,
  input: Input<E>,
  onSaved?: (headers: Headers) => void,
): Promise<void> {
  const notice = toast.loading("Preparing your download…");

  try {
    const response = await api.send<Endpoint>(endpoint, input);
    const { filename } = parseDisposition(response.headers.get("content-disposition")!).parameters;

    saveFile(await response.blob(), filename);
    onSaved?.(response.headers);
  } catch (error) {
    showError(error, () => download(endpoint, input, onSaved));
  } finally {
    toast.dismiss(notice);
  }
}
