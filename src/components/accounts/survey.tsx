"use client";

import { useRouter } from "next/navigation";
import { useState, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { ChoiceCard } from "@/components/ui/choice-card";
import { Form } from "@/components/ui/form";
import { Progress } from "@/components/ui/progress";
import { TextLink } from "@/components/ui/text-link";
import { SURVEY, SURVEY_KINDS } from "@/config/survey";
import { useAction } from "@/hooks/api/use-action";
import { useSchemaForm } from "@/hooks/api/use-schema-form";
import { answerSurvey } from "@/lib/accounts/own-endpoints";
import { withAnswer, type SurveyAnswer } from "@/lib/accounts/survey";
import { EntryCard } from "./entry-card";

const STEPS = SURVEY_KINDS.length;

/** One question at a time. Any may be left unanswered, and nothing is saved before the end. */
export function Survey({ saved, next }: { saved: SurveyAnswer[]; next: string }): ReactNode {
  const router = useRouter();
  const [step, setStep] = useState(1);

  const saving = useAction(answerSurvey, { quiet: true, onSuccess: () => router.replace(next) });
  const form = useSchemaForm(answerSurvey.body, { answers: saved }, (body) =>
    step < STEPS ? setStep(step + 1) : saving.mutateAsync({ body }),
  );

  const given = form.watch("answers");
  const hasBegun = form.formState.isSubmitted || step > 1;
  const kind = SURVEY_KINDS[step - 1];
  const { question, takesSeveral, answers } = SURVEY[kind];

  return (
    <EntryCard
      rubric={`About you · ${step} of ${STEPS}`}
      title={question}
      description={
        takesSeveral ? "Choose all that apply." : "It helps us to know whom we build for."
      }
      footer={
        <TextLink replace href={next}>
          Skip the survey
        </TextLink>
      }
    >
      <Progress label="Survey progress" value={step / STEPS} className="h-1" />
      <Form form={form} className="gap-5">
        <fieldset
          key={kind}
          aria-label={question}
          className="grid gap-2 text-compact sm:grid-cols-2"
        >
          {Object.entries(answers).map(([answer, wording], index) => (
            <ChoiceCard
              key={answer}
              type={takesSeveral ? "checkbox" : "radio"}
              name={kind}
              autoFocus={index === 0 && hasBegun}
              checked={given.some((each) => each.kind === kind && each.answer === answer)}
              onChange={({ target }) =>
                form.setValue("answers", withAnswer(given, { kind, answer }, target.checked))
              }
            >
              {wording}
            </ChoiceCard>
          ))}
        </fieldset>
        <div className="flex gap-2">
          {step > 1 && (
            <Button variant="outline" onClick={() => setStep(step - 1)}>
              Back
            </Button>
          )}
          <Button type="submit" className="flex-1" busy={saving.isPending || saving.isSuccess}>
            {step < STEPS ? "Continue" : "Finish"}
          </Button>
        </div>
      </Form>
    </EntryCard>
  );
}
