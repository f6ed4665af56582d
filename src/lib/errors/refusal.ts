import * as v from "valibot";
import { UPGRADE_REASONS } from "@/config/plans";
import { AppError, type ErrorBody } from "./app-error";

/** An error that a reply tells of, such as the one that ended some earlier work. */
export const Refusal = v.object({
  code: v.string(),
  message: v.string(),
  upgrade: v.optional(v.picklist(UPGRADE_REASONS)),
  payerId: v.optional(v.string()),
});
export type Refusal = v.InferOutput<typeof Refusal>;

export function errorFrom(refusal: Refusal): AppError {
  const body = refusal as ErrorBody;
  return new AppError(body.code, body);
}
