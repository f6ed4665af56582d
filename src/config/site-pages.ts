export interface SitePage {
  path: `/${string}`;
  /** Its title, and its name in the header and footer. */
  name: string;
  /** Its description, for search engines and for links to it. */
  line: string;
}

/** The public pages, apart from the landing page, the free tools and the articles. */
export const SITE_PAGES = {
  library: {
    path: "/reference-manager",
    name: "Reference manager",
    line: "Keep papers and references in one library, and search every page of them.",
  },
  reader: {
    path: "/file-annotator",
    name: "File annotator",
    line: "Highlight PDFs, scans and books, and turn any highlight into a citation.",
  },
  assistant: {
    path: "/ibidem-ai",
    name: "Research assistant",
    line: "Ask your papers a question. Every quotation in the answer is checked against its page.",
  },
  writer: {
    path: "/document-writer",
    name: "Document writer",
    line: "Write together with live citations, and check a draft against its sources.",
  },
  pricing: {
    path: "/pricing",
    name: "Pricing",
    line: "Start free. Pay when you need more room, stronger models, or Word and LaTeX export.",
  },
  keys: {
    path: "/byok",
    name: "Bring your own key",
    line: "Ask your papers through your own OpenRouter account, or a model server that you run.",
  },
  blog: {
    path: "/blog",
    name: "Blog",
    line: "Practical guides to keeping, reading, quoting and citing your sources.",
  },
  comparisons: {
    path: "/comparisons",
    name: "Comparisons",
    line: "How Ibidem differs from the tools that you may know, and what they do better.",
  },
  story: {
    path: "/our_story",
    name: "Our story",
    line: "Why Ibidem exists: a citation should take you to the words that it rests on.",
  },
  testimonials: {
    path: "/testimonials",
    name: "Testimonials",
    line: "A place for the people who use Ibidem to say, in their own words, how it serves them.",
  },
  affiliate: {
    path: "/affiliate",
    name: "Affiliates",
    line: "Do you teach, advise or write for researchers? Tell us how you would like to work with us.",
  },
  contact: {
    path: "/contact",
    name: "Contact",
    line: "Ask a question or report a fault. Your message goes to the people who run this site.",
  },
  security: {
    path: "/security",
    name: "Security",
    line: "What Ibidem does to protect your account, your papers and your drafts, and what it does not.",
  },
  privacy: {
    path: "/privacy_policy",
    name: "Privacy policy",
    line: "What this site keeps about you, where it is sent, and how to take it away.",
  },
  terms: {
    path: "/terms_of_use",
    name: "Terms of use",
    line: "What you may expect of this site, and what it expects of you.",
  },
} as const satisfies Record<string, SitePage>;

export const FEATURE_IDS = ["library", "reader", "assistant", "writer"] as const;

export const FREE_TOOLS_ID = "free-tools";
