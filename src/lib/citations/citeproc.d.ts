/** The part of citeproc-js that we use. It ships no types. */
declare module "citeproc" {
  export interface Cluster {
    citationID: string;
    citationItems: object[];
    properties: { noteIndex: number; unsorted?: boolean };
  }

  export type ClusterPlace = [citationID: string, noteIndex: number];

  export interface BibliographyLayout {
    entry_ids: string[][];
    entryspacing: number;
    linespacing: number;
    hangingindent?: boolean;
  }

  export interface Processor {
    setOutputFormat(format: string): void;
    /** Returns the ids in the bibliography's order. */
    updateItems(ids: string[]): string[];
    restoreProcessorState(clusters: []): void;
    rebuildProcessorState(
      clusters: Cluster[],
      format: string,
    ): [citationID: string, noteIndex: number, output: string][];
    processCitationCluster(
      cluster: Cluster,
      before: ClusterPlace[],
      after: ClusterPlace[],
    ): [unknown, [index: number, output: string][]];
    makeCitationCluster(cites: object[]): string;
    makeBibliography(filter?: {
      include: { field: string; value: string }[];
    }): [BibliographyLayout, string[]] | false;
  }

  const CSL: {
    Engine: new (
      system: { retrieveLocale(code: string): object; retrieveItem(id: string): object },
      style: object,
      locale: string,
      forceLocale: boolean,
    ) => Processor;
    Output: { Formats: Record<string, object> };
    debug: (warning: string) => void;
  };

  export default CSL;
}
