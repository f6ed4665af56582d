import type { ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { Link } from "@/components/ui/link";
import { withReturn } from "@/lib/return-path";

export function SurveyCard(): ReactNode {
  return (
    <Card
      title="About you"
      description="Five optional questions. The admins see only the totals."
      actions={
        <Button asChild variant="outline">
          <Link href={withReturn("/onboarding_survey", "/app/account/profile")}>
            Open the survey
          </Link>
        </Button>
      }
    />
  );
}
