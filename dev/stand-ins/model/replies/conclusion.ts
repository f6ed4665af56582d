import { run as summarise } from "@/server/tools/tasks/summary";
import type { SampleReply } from "@dev/stand-ins/model/sample-model";
import { lowerFirst } from "@dev/stand-ins/model/wording";

export const reply: SampleReply = ({ messages }) => {
  const { text }: { text: string } = JSON.parse(messages.at(-1)!.text);
  return `In conclusion, ${lowerFirst(summarise({ text, sentences: 2 }).text)}`;
};
