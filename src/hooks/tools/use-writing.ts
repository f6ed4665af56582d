import { useEffect, useRef, useState } from "react";
import { showError } from "@/hooks/api/show-error";
import { api } from "@/lib/api/client";
import { AppError } from "@/lib/errors/app-error";
import { concludeText, rewordText } from "@/lib/tools/endpoints";
import type { Tone, Written } from "@/lib/tools/rewriting/request";

export type WritingTool = "paraphrase" | "humanize" | "conclusion";

interface Writing {
  /** What has arrived so far, while the model writes. */
  draft?: string;
  result?: Written & { original: string };
  error?: AppError;
  start: (text: string, tone: Tone) => Promise<void>;
  stop: () => void;
}

/** Streams a model's reply. A draft is unchecked, so it is dropped if it does not finish. */
export function useWriting(tool: WritingTool): Writing {
  const [draft, setDraft] = useState<string>();
  const [result, setResult] = useState<Writing["result"]>();
  const [error, setError] = useState<AppError>();
  const running = useRef<AbortController>(null);

  useEffect(() => () => running.current?.abort(), []);

  async function start(text: string, tone: Tone): Promise<void> {
    running.current = new AbortController();
    const { signal } = running.current;
    const events =
      tool === "conclusion"
        ? api.events(concludeText, { body: { text, tone }, signal })
        : api.events(rewordText, { body: { text, tone, aim: tool }, signal });

    setDraft("");
    setError(undefined);

    try {
      for await (const { event, data } of events) {
        if (event === "done") return setResult({ ...data, original: text });
        setDraft((before) => before + data.text);
      }
      throw new AppError("stream_interrupted");
    } catch (failure) {
      if (!signal.aborted) setError(failure as AppError);
      if ((failure as AppError).body?.upgrade) showError(failure, () => start(text, tone));
    } finally {
      setDraft(undefined);
    }
  }

  return { draft, result, error, start, stop: () => running.current?.abort() };
}
