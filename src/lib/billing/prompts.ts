import type { Plan, PlanFeature, UpgradeReason } from "@/config/plans";
import type { ErrorBody } from "@/lib/errors/app-error";
import type { ErrorCode } from "@/lib/errors/catalogue";

/** How much a plan has of what someone ran short of. */
type Measure = (plan: Plan) => number;

const has =
  (feature: PlanFeature): Measure =>
  (plan) =>
    Number(plan.features.includes(feature));

interface Prompt {
  title: string;
  /** What can be done without paying. */
  otherwise?: string;
  measure: Measure;
}

const FREE_UP_SPACE = "Files in the trash count too, so emptying it frees space.";

const PROMPTS: Record<UpgradeReason, Prompt> = {
  ai_limit: {
    title: "Ask more questions",
    otherwise:
      "Your quota starts again at midnight UTC. Quotes only answers never count against it.",
    measure: (plan) => plan.dailyQueries,
  },
  premium_ai_models: {
    title: "Use advanced models",
    otherwise: "Standard models and Quotes only are on every plan.",
    measure: has("advanced_models"),
  },
  reasoning_ai_models: {
    title: "Use reasoning models",
    otherwise: "Standard models and Quotes only are on every plan.",
    measure: has("reasoning_models"),
  },
  exceed_storage: {
    title: "Storage limit reached",
    otherwise: FREE_UP_SPACE,
    measure: (plan) => plan.storageBytes,
  },
  upgrade_storage: {
    title: "Get more storage",
    otherwise: FREE_UP_SPACE,
    measure: (plan) => plan.storageBytes,
  },
  auto_bibliography: {
    title: "Keep the bibliography up to date",
    otherwise: "You can insert and refresh a bibliography by hand on every plan.",
    measure: has("automatic_bibliography"),
  },
  export_files: {
    title: "Export to Word, PDF and LaTeX",
    otherwise: "Markdown and HTML export are free on every plan.",
    measure: has("premium_doc_export"),
  },
  download_files_with_annotations: {
    title: "Download with your annotations",
    otherwise: "The original file and your notes are free to download on every plan.",
    measure: has("download_with_annotations"),
  },
  ai_autosuggest: {
    title: "Get more suggestions",
    otherwise: "Suggestions start again at midnight UTC.",
    measure: (plan) => plan.dailySuggestions,
  },
  general_upgrade: { title: "Upgrade your plan", measure: (plan) => plan.features.length },
};

const CREDITS: Prompt = {
  title: "Get more credits",
  otherwise:
    "Your credits renew each month. Files that wait for credits are kept, and are indexed once you have some.",
  measure: (plan) => plan.monthlyCredits,
};

/** The limits that share the reason `general_upgrade`. */
const BY_ERROR: Partial<Record<ErrorCode, Prompt>> = {
  insufficient_credits: CREDITS,
  credits_run_out: CREDITS,
  chatbot_count_limit: {
    title: "Keep more chats",
    otherwise: "Deleting a chat makes room for another.",
    measure: (plan) => plan.chats,
  },
  files_per_chat_limit: {
    title: "Ask more files at once",
    otherwise: "You can connect fewer files to it.",
    measure: (plan) => plan.filesPerChat,
  },
  file_count_limit: {
    title: "Keep more files",
    otherwise: FREE_UP_SPACE,
    measure: (plan) => plan.files,
  },
  api_needs_professional: { title: "Use the API", measure: has("api_access") },
};

/** A limit that someone has met. */
export type Obstacle = Partial<ErrorBody> & { upgrade: UpgradeReason };

export function promptFor({ code, upgrade }: Obstacle): Prompt {
  return (code && BY_ERROR[code]) ?? PROMPTS[upgrade];
}

export function wantsCredits(obstacle: Obstacle): boolean {
  return promptFor(obstacle) === CREDITS;
}
