import { expect, test } from "vitest";
import { withoutOverlaps } from "@/lib/tools/grammar/issue";
import { ruleIssues } from "@/lib/tools/grammar/rules";
import { withFixes } from "./texts";

const fixed = (text: string) => withFixes(text, withoutOverlaps(ruleIssues(text), text.length));

test.each([
  "[In fact>In fact,] we left.",
  "When the tide [fell>fell,] we walked out.",
  "It was [cold>cold,] but we stayed.",
  "Later, [The>the] water rose.",
  "It floods [often>often,] especially in spring.",
  "We walked out to the marsh when the tide was [low>low.]",
  "There [is>are] several creeks.",
  "People who [lives>live] there know.",
  "She also [need>needs] a boat.",
  "They like all [this>these] books.",
  "One of the main [reason>reasons] is salt.",
  "[it>It] rained. [then>Then] it froze.",
  "These [result>results] show that [your>you're] going to wait for [a many>many] years.",
  "We checked every [details>detail].",
  "I [cant>can't] give [an advice>advice] on [japanese>Japanese] eels.",
  "[Their>There] is [to>too] much mud, and [its>it's] not [usefull>useful].",
  "We will [able>be able] to [discuss about>discuss] [a such>such a] case.",
  "It depends [of>on] luck, and we [must to>must] go at [same>the same] time.",
  "We could not [went>go] out, and did not [tried>try] to [made>make] a raft.",
  "By [take>taking] a boat, the creek can be [explore>explored].",
  "It will [very difficult>be very difficult] there.",
  "She [don't>doesn't] row, but they [has>have] so [much>many] friends.",
  "A person who [are>is] lost should wait.",
])("fixes %s, and then finds nothing", (marked) => {
  const [wrong, right] = ["$1", "$2"].map((side) => marked.replace(/\[(.*?)>(.*?)\]/g, side));

  expect(fixed(wrong)).toBe(right);
  expect(ruleIssues(right)).toEqual([]);
});

test.each([
  "The number of people is rising.",
  "This results in a loss.",
  "We did all we can to help.",
  "Report your a priori power and your in vitro data.",
  "Does it make sense?",
  "Does it have a name?",
  "Free will seems real.",
  "What we can depends on the tide.",
  "The data we have suggest a rise.",
  "We look forward to meeting you.",
  "During World War I, it flooded.",
  "Salt marsh recovery after the breach of a sea wall in eastern England",
])("leaves alone: %s", (text) => expect(ruleIssues(text)).toEqual([]));
