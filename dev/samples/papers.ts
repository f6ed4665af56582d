import { fileURLToPath } from "node:url";
import { NodeCompiler } from "@myriaddreamin/typst-ts-node-compiler";
import type { CslItem } from "@/lib/citations/csl";
import { sampleItem } from "./references";

export type PaperId = (typeof PAPERS)[number]["id"];

export interface SamplePaper {
  id: PaperId;
  name: string;
  cslItem: CslItem;
  bytes: Buffer;
}

const PAPERS = [
  {
    id: "street-trees",
    name: "Street trees (sample).pdf",
    title: "How much shade is enough? Street trees and summer air temperature",
    author: "Sample Institute for Urban Climate",
    year: 2022,
    volume: "11",
    page: "211-212",
  },
  {
    id: "white-roofs",
    name: "White roofs (sample).pdf",
    title: "White roofs and cooler bedrooms: a three-year randomised trial",
    author: "Sample Building Research Unit",
    year: 2023,
    volume: "12",
    page: "45-46",
  },
  {
    id: "hot-nights",
    name: "Hot nights (sample).pdf",
    title: "Hot nights and lost sleep: a summer in 312 bedrooms",
    author: "Sample Centre for Sleep Research",
    year: 2024,
    volume: "13",
    page: "102-103",
  },
] as const;

/** Typesets the sample papers. They share a subject, so that they can be compared. */
export function typesetSamples(): SamplePaper[] {
  const workspace = fileURLToPath(new URL(".", import.meta.url));
  const compiler = NodeCompiler.create({ workspace });

  return PAPERS.map(({ id, name, ...work }) => {
    const cslItem = sampleItem(work);
    const bytes = compiler.pdf({
      mainFilePath: `${workspace}${id}.typ`,
      inputs: { item: JSON.stringify(cslItem) },
    });

    return { id, name, cslItem, bytes };
  });
}
