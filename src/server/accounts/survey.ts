import type { SurveyAnswer } from "@/lib/accounts/survey";
import type { Db } from "@/server/db/connection";
import { transact } from "@/server/db/transactions";

export function surveyAnswersOf(db: Db, userId: string): Promise<SurveyAnswer[]> {
  return db
    .selectFrom("surveyAnswers")
    .select(["kind", "answer"])
    .where("userId", "=", userId)
    .execute();
}

export async function saveSurvey(db: Db, userId: string, answers: SurveyAnswer[]): Promise<void> {
  await transact(db, async (trx) => {
    await trx.selectFrom("users").select("id").where("id", "=", userId).forNoKeyUpdate().execute();
    await trx.deleteFrom("surveyAnswers").where("userId", "=", userId).execute();

    if (answers.length > 0)
      await trx
        .insertInto("surveyAnswers")
        .values(answers.map((answer) => ({ userId, ...answer })))
        .execute();
  });
}
