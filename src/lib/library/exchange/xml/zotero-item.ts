import type { CslItem, CslName } from "@/lib/citations/csl";
import { itemFromFields, withPerformersCited } from "@/lib/library/exchange/csl-fields";
import { invertedName } from "@/lib/library/exchange/names";
import { typeByName } from "@/lib/library/exchange/type-names";
import { withOtherFields, type OtherField } from "@/lib/library/other-fields";
import { labelOf } from "@/lib/library/reference-types";
import { childrenOf, elementsAt, textOf, textsAt, type XmlElement } from "./tree";

/** The nodes that a property leads to, whether they are nested in it or stand elsewhere in the file. */
export type Follow = (from: XmlElement | XmlElement[], property: string) => XmlElement[];

const ROLES = {
  author:
    "authors creators artists cartographers interviewees inventors podcasters presenters programmers sponsors",
  editor: "editors",
  translator: "translators",
  contributor: "contributors attorneyAgents commenters cosponsors counsels wordsBys",
  "collection-editor": "seriesEditors",
  "container-author": "bookAuthors",
  "reviewed-author": "reviewedAuthors",
  "script-writer": "scriptwriters",
  "original-author": "originalCreators",
  "series-creator": "seriesCreators",
  "executive-producer": "executiveProducers",
  chair: "chairs",
  composer: "composers",
  director: "directors",
  guest: "guests",
  host: "hosts",
  narrator: "narrators",
  organizer: "organizers",
  interviewer: "interviewers",
  performer: "performers castMembers",
  producer: "producers",
  recipient: "recipients",
};

function readPerson(person: XmlElement): CslName {
  const [family = ""] = [...textsAt(person, "surname"), ...textsAt(person, "name")];
  const [given] = [...textsAt(person, "givenName"), ...textsAt(person, "givenname")];

  return given ? invertedName([family, ...given.split(", ")]) : { literal: family };
}

/** Zotero puts some of an item's fields on the journal or book that holds it. */
export function zoteroItem(node: XmlElement, follow: Follow): CslItem {
  const type = typeByName(textsAt(node, "itemType").at(0)) ?? "document";
  // A newspaper's section stands between the article and the paper.
  const sections = follow(node, "isPartOf").filter(({ name }) => name === "Part");
  const parents = follow([node, ...sections], "isPartOf").filter(({ name }) => name !== "Part");
  const containers = parents.filter(({ name }) => name !== "Series");
  const series = [...parents, ...follow(containers, "isPartOf")].filter(
    ({ name }) => name === "Series",
  );
  const publishers = follow(node, "publisher");

  const asked = new Set(["itemType", "subject", "value", "path", "linkMode", "charset"]);

  function own(...paths: string[]): string[] {
    for (const path of paths) asked.add(path);
    return paths.flatMap((path) => textsAt(node, path));
  }

  const anywhere = (path: string): string[] => [...own(path), ...textsAt(containers, path)];
  const identifiers = (label: string): string =>
    anywhere("identifier")
      .filter((text) => text.startsWith(`${label} `))
      .map((text) => text.slice(label.length + 1))
      .join(", ");

  const item = itemFromFields(type, {
    title: own("title"),
    "title-short": own("shortTitle"),
    issued: own("date", "issued"),
    submitted: own("filingDate"),
    "original-date": own("originalDate"),
    accessed: own("dateSubmitted"),
    // A broadcast's programme is written as its second title.
    "container-title": [...textsAt(containers, "title"), ...own("code"), ...own("title").slice(1)],
    "container-title-short": anywhere("alternative"),
    "collection-title": [...textsAt(series, "title"), ...textsAt(series, "alternative")],
    "collection-number": textsAt(series, "identifier"),
    "event-title": [...textsAt(follow(node, "presentedAt"), "title"), ...own("meetingName")],
    "event-place": own("eventPlace"),
    volume: anywhere("volume"),
    [type.startsWith("article-") ? "issue" : "number"]: anywhere("number"),
    edition: anywhere("edition"),
    version: own("versionNumber"),
    page: own("pages"),
    section: [...textsAt(sections, "title"), ...own("section", "committee")],
    "chapter-number": own("session"),
    "part-number": own("partNumber"),
    "part-title": own("partTitle"),
    "number-of-pages": own("numPages"),
    "number-of-volumes": own("numberOfVolumes"),
    publisher: publishers.length > 0 ? textsAt(publishers, "name") : own("publisher"),
    "publisher-place": textsAt(publishers, "adr/Address/locality"),
    "original-publisher": own("originalPublisher"),
    "original-publisher-place": own("originalPlace"),
    authority: own("authority", "court", "legislativeBody", "issuingAuthority"),
    status: own("status", "legalStatus"),
    references: own("history", "references"),
    genre: own("type", "programmingLanguage"),
    medium: own("medium", "system"),
    dimensions: own("runningTime", "artworkSize"),
    scale: own("scale"),
    language: own("language"),
    license: own("rights"),
    source: own("libraryCatalog"),
    archive: own("archive"),
    archive_location: own("coverage"),
    "call-number": own("subject/LCC/value"),
    "citation-key": own("citationKey"),
    abstract: own("abstract"),
    note: own("description"),
    URL: own("identifier/URI/value"),
    DOI: identifiers("DOI"),
    ISBN: identifiers("ISBN"),
    ISSN: identifiers("ISSN"),
    PMID: own("PMID"),
    PMCID: own("PMCID"),
  });

  for (const [field, properties] of Object.entries(ROLES)) {
    const lists = properties.split(" ").flatMap((property) => elementsAt(node, `${property}/Seq`));
    item[field] = follow(lists, "li").map(readPerson);
  }

  const unasked = childrenOf(node)
    .filter((child) => !asked.has(child.name) && childrenOf(child).length === 0)
    .map((child): OtherField => [
      labelOf(
        child.name.replace(/(?<=[a-z])[A-Z](?=[a-z])/g, (first) => ` ${first.toLowerCase()}`),
      ),
      textOf(child).trim(),
    ]);
  const related = textsAt(follow(node, "relation"), "title");

  return withOtherFields(withPerformersCited(item), [...unasked, ["Related", related.join("\n")]]);
}
