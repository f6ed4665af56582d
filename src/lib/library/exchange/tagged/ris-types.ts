import { lookupTable } from "@/lib/library/exchange/entry";

/** RIS types and their CSL types. The first for each CSL type is the one that we write. */
export const RIS_TYPES = lookupTable({
  JOUR: "article-journal",
  EJOUR: "article-journal",
  ABST: "article-journal",
  INPR: "article-journal",
  MGZN: "article-magazine",
  NEWS: "article-newspaper",
  JFULL: "periodical",
  BOOK: "book",
  EBOOK: "book",
  EDBOOK: "book",
  SER: "book",
  CHAP: "chapter",
  ECHAP: "chapter",
  CONF: "paper-conference",
  CPAPER: "paper-conference",
  THES: "thesis",
  RPRT: "report",
  GOVDOC: "report",
  ELEC: "webpage",
  WEB: "webpage",
  BLOG: "post-weblog",
  ENCYC: "entry-encyclopedia",
  DICT: "entry-dictionary",
  DATA: "dataset",
  DBASE: "dataset",
  AGGR: "dataset",
  COMP: "software",
  PAT: "patent",
  STAND: "standard",
  MANSCPT: "manuscript",
  UNPB: "manuscript",
  PAMP: "pamphlet",
  PCOMM: "personal_communication",
  ICOMM: "personal_communication",
  CASE: "legal_case",
  STAT: "legislation",
  BILL: "bill",
  HEAR: "hearing",
  LEGAL: "regulation",
  MAP: "map",
  ART: "graphic",
  FIGURE: "figure",
  MPCT: "motion_picture",
  VIDEO: "motion_picture",
  ADVS: "motion_picture",
  SOUND: "song",
  MUSIC: "musical_score",
  SLIDE: "speech",
  CLSWK: "classic",
  GEN: "document",
});

/** In these, AU is the director. In ADVS, other audiovisual material, it is an author. */
export const DIRECTED_TYPES = new Set(["MPCT", "VIDEO"]);

/** For these, the secondary title is a series and a lone page number is the number of pages. */
export function standsAlone(type: string): boolean {
  return ["book", "thesis", "report"].includes(type);
}

/** The CSL field that an SN value belongs in. */
export function serialFieldOf(value: string, type: string): "ISSN" | "ISBN" | "number" {
  if (/^\d{4}-?\d{3}[\dX](?![\dX-])/i.test(value)) return "ISSN";
  if (/^(?:ISBN\W*)?(?:\d[ -]?){9}[\dX]/i.test(value)) return "ISBN";
  if (type.startsWith("article")) return "ISSN";

  return ["report", "patent", "standard"].includes(type) ? "number" : "ISBN";
}
