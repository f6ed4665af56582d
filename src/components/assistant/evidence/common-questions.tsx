import { Plus } from "lucide-react";
import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";

const COMMON_QUESTIONS = {
  Aim: "What was the aim?",
  Method: "What method was used?",
  "Sample size": "What was the sample size?",
  Findings: "What were the main findings?",
  Limitations: "What are the limitations?",
  Funding: "Who funded the work?",
};

interface CommonQuestionsProps {
  /** The questions typed so far. */
  asked: string;
  onAdd: (question: string) => void;
}

export function CommonQuestions({ asked, onAdd }: CommonQuestionsProps): ReactNode {
  return (
    <div role="group" aria-label="Common questions" className="-mt-2 flex flex-wrap gap-1.5">
      {Object.entries(COMMON_QUESTIONS).map(([label, question]) => (
        <Button
          key={label}
          variant="outline"
          size="sm"
          className="h-7 px-2 text-xs [&_svg]:size-3"
          disabled={asked.includes(question)}
          onClick={() => onAdd(question)}
        >
          <Plus />
          {label}
        </Button>
      ))}
    </div>
  );
}
