"use client";

import type { ReactNode } from "react";
import { Modal, ModalTitle } from "@/components/ui/dialog";
import { lazyPanel } from "@/components/ui/lazy-panel";
import { PanelBoundary } from "@/components/ui/panel-boundary";
import type { Anchor } from "@/lib/reader/anchor";

const Reader = lazyPanel(async () => (await import("@/components/reader/reader")).Reader);

/** A cited file, open at the side of the document. */
export function SourceSheet(props: {
  fileId: string;
  anchor?: Anchor;
  onClose: () => void;
}): ReactNode {
  return (
    <Modal onClose={props.onClose} className="ml-auto h-full max-w-3xl overflow-hidden">
      <ModalTitle className="sr-only">Cited file</ModalTitle>
      <PanelBoundary>
        <Reader {...props} />
      </PanelBoundary>
    </Modal>
  );
}
