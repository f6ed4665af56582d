import type { Generated } from "kysely";
import type { PlanId } from "@/config/plans";
import type { Guide, Preferences } from "@/lib/accounts/account";
import type { SurveyAnswer } from "@/lib/accounts/survey";

declare module "@/server/db/tables" {
  interface Tables {
    users: {
      id: Generated<string>;
      email: string;
      first: string;
      last: string;
      passwordHash: string;
      verifiedAt: string | null;
      isAdmin: Generated<boolean>;
      /** The plan in force, as `refreshPlans` worked it out. */
      plan: PlanId;
      /** The plan to go back to, while something better is in force. */
      fallbackPlan: PlanId | null;
      /** Team seats that an admin gave. */
      grantedSeats: Generated<number>;
      /** It outlasts a subscription that they hand on, since they still have its receipts. */
      lastPaidAt: string | null;
      /** The bonus API credits given and not taken back, so that none is given twice. */
      apiBonusTenths: Generated<number>;
      /** Only what the user changed. */
      preferences: Generated<Partial<Preferences>>;
      completedGuides: Generated<Guide[]>;
      /** Of the plan's monthly credits, in the period that ends at `creditsRenewAt`. */
      monthlyTenthsUsed: Generated<number>;
      creditsRenewAt: Generated<string>;
      permanentTenths: Generated<number>;
      apiTenths: Generated<number>;
      createdAt: Generated<string>;
    };
    sessions: {
      id: Generated<string>;
      userId: string;
      tokenHash: string;
      userAgent: string;
      createdAt: Generated<string>;
      lastSeenAt: Generated<string>;
      expiresAt: string;
    };
    mailedTokens: {
      tokenHash: string;
      userId: string;
      purpose: string;
      sentTo: string;
      expiresAt: string;
    };
    surveyAnswers: SurveyAnswer & { userId: string };
  }
}
