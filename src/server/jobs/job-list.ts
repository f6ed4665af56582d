import { unsignDocumentJob } from "@/server/accounts/deletion/unsign";
import { clearExpiredJob } from "@/server/accounts/expiry";
import { fillEvidenceRowJob } from "@/server/assistant/evidence/fill";
import { releaseAbandonedJob } from "@/server/billing/metering";
import { checkRenewalJob, findDueRenewalsJob } from "@/server/billing/renewals";
import { sendLetterJob } from "@/server/mail/queued-letter";
import { clearDeletedAnnotationsJob } from "@/server/reader/annotations";
import { foldTermsJob } from "@/server/search/fold-terms";
import { guessDetailsJob, guessFromScansJob } from "@/server/indexing/guess-job";
import { indexAttachmentJob, indexBacklogJob, indexScansJob } from "@/server/indexing/index-job";
import { indexWaitingJob } from "@/server/indexing/retry";
import { clearInvitationsJob } from "@/server/sharing/open-invitations";
import { importJob } from "@/server/library/exchange/import-job";
import { fetchOpenCopyJob } from "@/server/library/lookup/open-copy";
import { sweepBlobsJob } from "@/server/storage/sweep";
import { printCitationsJob } from "@/server/writer/follow-citations";
import { settleDocumentJob } from "@/server/writer/settle";
import type { Job } from "./job";

/** Each crew has workers of its own, so no number of one crew's jobs holds up another's. */
export const CREWS: Record<"quick" | "backlog" | "long", Job[]> = {
  quick: [
    clearExpiredJob,
    clearInvitationsJob,
    guessDetailsJob,
    indexAttachmentJob,
    indexWaitingJob,
    releaseAbandonedJob,
    checkRenewalJob,
    findDueRenewalsJob,
    sendLetterJob,
    clearDeletedAnnotationsJob,
    foldTermsJob,
    printCitationsJob,
    settleDocumentJob,
    sweepBlobsJob,
  ],
  backlog: [guessFromScansJob, indexBacklogJob, indexScansJob],
  long: [fetchOpenCopyJob, fillEvidenceRowJob, importJob, unsignDocumentJob],
};
