"use client";

import { useRouter } from "next/navigation";
import { useEffect, type ReactNode } from "react";
import { Button } from "@/components/ui/button";
import { Link } from "@/components/ui/link";
import { SITE } from "@/config/site";
import { useDeviceFit, type DeviceFit } from "@/hooks/frame/use-device-fit";
import { NoticeScreen } from "./notice-screen";

export function DeviceNotice({ fit }: { fit: Exclude<DeviceFit, "fits"> }): ReactNode {
  if (fit === "rotate") {
    return (
      <NoticeScreen
        rubric="Screen size"
        title="Please rotate your device."
        message={`Switch your device to landscape to continue using ${SITE.name}.`}
      />
    );
  }

  return (
    <NoticeScreen
      rubric="Screen size"
      title={`Please use ${SITE.name} on a bigger screen.`}
      message={`${SITE.name} is a web application optimized for desktop.`}
    >
      <Button asChild>
        <Link href="/">Back to home</Link>
      </Button>
    </NoticeScreen>
  );
}

/** Shows the notice until the screen fits, then goes back to where the user was. */
export function DeviceGate({ next }: { next: string }): ReactNode {
  const router = useRouter();
  const fit = useDeviceFit();

  useEffect(() => {
    if (fit === "fits") router.replace(next);
  }, [fit, next, router]);

  return fit && fit !== "fits" && <DeviceNotice fit={fit} />;
}
