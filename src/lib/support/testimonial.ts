import * as v from "valibot";
import { Id, Name, Timestamp } from "@/lib/api/fields";

export const TestimonialWords = v.object({
  name: Name,
  role: v.pipe(v.string(), v.trim(), v.maxLength(120, "Use at most 120 characters.")),
  text: v.pipe(
    v.string(),
    v.trim(),
    v.nonEmpty("Write a few words."),
    v.maxLength(600, "Use at most 600 characters."),
  ),
});
export type TestimonialWords = v.InferOutput<typeof TestimonialWords>;

const TestimonialStatus = v.picklist(["waiting", "approved", "declined"]);

export const Testimonial = v.object({
  id: Id,
  ...TestimonialWords.entries,
  status: TestimonialStatus,
  createdAt: Timestamp,
});
export type Testimonial = v.InferOutput<typeof Testimonial>;
