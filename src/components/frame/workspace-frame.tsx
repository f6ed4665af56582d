"use client";

import { useRouter } from "next/navigation";
import { useEffect, useRef, useState, type ReactNode } from "react";
import { useDeviceFit } from "@/hooks/frame/use-device-fit";
import { useRegionKeys } from "@/hooks/frame/use-region-keys";
import { withReturn } from "@/lib/return-path";
import { DeviceNotice } from "./device-notice";
import { Palette } from "./palette";
import { Sidebar } from "./sidebar";
import { SkipLink } from "./skip-link";

export function WorkspaceFrame({ children }: { children: ReactNode }): ReactNode {
  const [paletteOpen, setPaletteOpen] = useState(false);
  const router = useRouter();
  const fit = useDeviceFit();
  const hasFitted = useRef(false);
  useRegionKeys();

  // A window that shrinks mid-work is only covered, so that uploads and drafts survive it.
  useEffect(() => {
    if (fit === "fits") hasFitted.current = true;
    else if (fit && !hasFitted.current)
      router.replace(withReturn("/redirect", location.pathname + location.search));
  }, [fit, router]);

  return (
    <div className="flex h-dvh overflow-clip">
      <SkipLink to="screen" />
      <Sidebar onOpenPalette={() => setPaletteOpen(true)} />
      <main
        id="screen"
        tabIndex={-1}
        className="relative flex min-w-0 flex-1 flex-col outline-none"
      >
        {children}
      </main>
      {paletteOpen && <Palette onClose={() => setPaletteOpen(false)} />}
      {fit && fit !== "fits" && (
        <div className="fixed inset-0 z-70 flex bg-page">
          <DeviceNotice fit={fit} />
        </div>
      )}
    </div>
  );
}
