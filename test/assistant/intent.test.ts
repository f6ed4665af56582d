import { expect, test } from "vitest";
import { asksForWholeFiles, bearingOf, threadOf } from "@/lib/assistant/intent";
import { BUILT_IN } from "@/lib/assistant/prompts";

const { explain_annotation, ...aboutWholeFiles } = BUILT_IN;

test.for([
  ...Object.values(aboutWholeFiles).map(({ message }) => message),
  "Compare what these papers say about grazing",
  "can you summarise it",
  "SUMMARY PLEASE",
  "What is this paper about?",
  "whats this paper about",
  "Do they agree?",
  "abstract",
  "What are the main findings?",
  "How do the two studies differ?",
  "Give me a short overview",
  "Fasse den Artikel zusammen",
  "Résume ce document",
  "请总结这篇论文",
])("reads whole files for: %s", (question) => {
  expect(asksForWholeFiles(question)).toBe(true);
});

test.for([
  explain_annotation.message,
  "Which summary statistics were reported?",
  "How did the drug compare with placebo?",
  "What baselines do they compare against?",
  "What is the main result for children under five?",
  "Which contrast agent was used?",
  "Compared with controls, how many relapsed?",
])("searches for: %s", (question) => {
  expect(asksForWholeFiles(question)).toBe(false);
});

test.for([
  ["And how long did it last?", "leans"],
  ["Why?", "leans"],
  ["Tell me more", "leans"],
  ["Put that in a table", "leans"],
  ["What about the Coldhithe trial?", "continues"],
  ["Who invented the saxophone?", "stands"],
  ["Who invented the saxophone and when was it patented?", "stands"],
  ["Who funded this study?", "stands"],
  ["Is there evidence that eelgrass traps silt?", "stands"],
])("%s %s", ([question, bearing]) => {
  expect(bearingOf(question)).toBe(bearing);
});

test("a run of follow-ups goes back to the question that brought up their subject", () => {
  expect(
    threadOf(["Who funded the work?", "How big was the trial?", "When did it end?", "Why?"]),
  ).toEqual(["How big was the trial?", "When did it end?", "Why?"]);
});
