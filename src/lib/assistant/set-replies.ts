export const HOW_TO_NAME_A_FILE =
  "To ask one file, name its first author or a word of its title, as in “the grazing paper”.";

/** What is said to the assistant rather than asked of the files. Searched for, "thanks" would find every paper's acknowledgements. */
const SET_REPLIES: [RegExp, string][] = [
  [
    /^(?:(?:hi|hello|hey|thanks|thank you|ok|okay|great|cheers|a lot|very much)\b[ ,.!]*){1,3}$/i,
    "Ask about your files whenever you like. Each answer shows the pages it comes from.",
  ],
  [
    /^(?:help|what can (?:you do|i ask(?: you)?)|(?:who|what) are you|how do(?: you work| i use (?:you|this chat)))\W*$/i,
    [
      "Ask about the connected files in everyday words. Each answer shows the pages it comes from.",
      "",
      "- A fact: “How many people took part?”",
      "- A part of a paper: “What are the limitations?”, “What does Figure 2 show?”",
      "- Whole files: “Summarize this paper”, “Compare their methods”",
      "- Your library: “Which papers mention drought?”",
      "",
      HOW_TO_NAME_A_FILE,
    ].join("\n"),
  ],
  [
    /^(?:(?:how (?:do|should|can|would) i|how to|can you|please) )?cite (?:it|this|(?:the|this) (?:paper|article|study|book|file))(?: in \w+(?: style)?)?\W*$/i,
    "Open the file and choose **Citation** to copy its reference in any style. In a document, choose **Cite**.",
  ],
];

export function setReplyTo(text: string): string | undefined {
  return SET_REPLIES.find(([said]) => said.test(text))?.[1];
}
