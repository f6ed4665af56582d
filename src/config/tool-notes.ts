import type { ToolId } from "./tools";

type Note = [title: string, body: string];

const IN_BROWSER: Note = [
  "Stays on your device",
  "The work is done in your browser. Your text is not sent anywhere.",
];
const NOT_STORED: Note = [
  "Nothing is stored",
  "Your text is read on this server and then forgotten. No language model sees it.",
];
const TO_MODEL: Note = [
  "Where your text goes",
  "It is sent to the language model that this site is connected to. Ibidem stores none of it.",
];
const KEEPS_FACTS: Note = [
  "Your evidence is kept",
  "Quotations, figures and citations come back letter for letter. If the model alters one, its paragraph stays as you wrote it.",
];
const OWN_WORDS: Note = [
  "Nothing is made up",
  "A summary is the text’s own sentences, in their order, so you can quote any of them.",
];

/** What someone should know before they rely on each tool. */
export const TOOL_NOTES: Record<ToolId, Note[]> = {
  citation: [
    [
      "Any style",
      "Choose APA, MLA, Chicago or a journal’s own style. Copied references keep their italics.",
    ],
    [
      "Check the guesses",
      "Details read from a PDF or an untagged web page are marked until you have looked them over.",
    ],
    [
      "Kept in this browser",
      "Your list is here when you come back. The server keeps none of it, and deletes a file once it is read.",
    ],
  ],
  grammar: [
    [
      "Made for research",
      "A word is marked only if it is a likely slip for a common one. Terms, names, maths and British spellings pass.",
    ],
    [
      "What it misses",
      "It works by rules, in English only. It does not judge meaning, and a missing article or wrong tense can get past it.",
    ],
    NOT_STORED,
  ],
  wordCount: [
    [
      "Any script",
      "Each Chinese or Japanese character counts as a word. A letter with its accents, or an emoji, is one character.",
    ],
    [
      "Same count as the writer",
      "Ibidem’s writer counts words in the same way. Times assume 238 words a minute read, and 150 spoken.",
    ],
    IN_BROWSER,
  ],
  titleCase: [
    [
      "How the styles differ",
      "APA and AP lower prepositions of up to three letters, Chicago’s 18th edition up to four, and MLA all of them.",
    ],
    [
      "Terms are left alone",
      "Words such as mRNA, p53 and E. coli keep their case. In sentence case, check the names of people and towns.",
    ],
    IN_BROWSER,
  ],
  summary: [
    OWN_WORDS,
    [
      "How it chooses",
      "It favours sentences that state the aim or a finding, and that use the words the text keeps returning to.",
    ],
    NOT_STORED,
  ],
  fileSummary: [
    OWN_WORDS,
    [
      "Printed page numbers",
      "Each sentence from a PDF has the number printed on its page. References, captions and running heads are left out.",
    ],
    [
      "Nothing is stored",
      "Your file is deleted as soon as it has been read. No language model sees it.",
    ],
  ],
  paraphrase: [
    KEEPS_FACTS,
    [
      "Still cite the source",
      "Someone else’s idea in new words is still theirs. Read the changes, and check that the meaning held.",
    ],
    TO_MODEL,
  ],
  humanize: [
    KEEPS_FACTS,
    [
      "For readers, not detectors",
      "It removes padding and stock phrases. The result is still a model’s writing, so declare it where you are asked to.",
    ],
    TO_MODEL,
  ],
  conclusion: [
    [
      "From your own argument",
      "The model is told to use only what your text says. Check each claim before you keep it.",
    ],
    [
      "Long texts too",
      "Past 12,000 characters, the model is given your text’s key sentences in place of the whole.",
    ],
    TO_MODEL,
  ],
  detector: [
    [
      "Never proof",
      "A verdict says what a text resembles, not who wrote it. Do not accuse anyone on the strength of it.",
    ],
    [
      "Easy to miss",
      "It learned from essays and stories by ChatGPT and Claude in 2023. Newer models, edited text and scientific prose often pass as human.",
    ],
    NOT_STORED,
  ],
};
