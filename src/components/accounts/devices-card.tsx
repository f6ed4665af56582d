"use client";

import { Laptop, Smartphone } from "lucide-react";
import type { ReactNode } from "react";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { PagedTable, type Column } from "@/components/ui/table";
import { Moment } from "@/components/ui/moment";
import { useAction } from "@/hooks/api/use-action";
import { useApiList } from "@/hooks/api/use-api-list";
import type { Device } from "@/lib/accounts/device";
import { listDevices, signOutDevice, signOutElsewhere } from "@/lib/accounts/own-endpoints";

const refresh = [listDevices.path];

function DeviceName({ name, isHandheld, isCurrent }: Device): ReactNode {
  const Icon = isHandheld ? Smartphone : Laptop;

  return (
    <span className="flex min-h-8 items-center gap-2.5 font-medium">
      <Icon className="size-4 shrink-0 text-muted" />
      {name} {isCurrent && <Badge tone="amber">This device</Badge>}
    </span>
  );
}

function SignOutButton({ id, name }: Device): ReactNode {
  const { mutate, isPending } = useAction(signOutDevice, { refresh });

  return (
    <Button
      variant="ghost"
      size="sm"
      aria-label={`Sign out ${name}`}
      busy={isPending}
      onClick={() => mutate({ params: { id } })}
    >
      Sign out
    </Button>
  );
}

const COLUMNS: Column<Device>[] = [
  { heading: "Device", cell: (device) => <DeviceName {...device} /> },
  { heading: "Signed in", cell: ({ createdAt }) => <Moment at={createdAt} /> },
  {
    heading: "Last used",
    cell: ({ isCurrent, lastSeenAt }) => (isCurrent ? "now" : <Moment at={lastSeenAt} />),
  },
  {
    heading: "Sign out",
    holds: "buttons",
    cell: (device) => !device.isCurrent && <SignOutButton {...device} />,
  },
];

export function DevicesCard(): ReactNode {
  const devices = useApiList(listDevices, {}, { staleTime: 0 });
  const { mutate, isPending } = useAction(signOutElsewhere, { refresh });

  return (
    <Card
      title="Signed-in devices"
      description="A device that is not used for 30 days is signed out. API keys and the extension are revoked on their own pages."
      actions={
        devices.data?.some(({ isCurrent }) => !isCurrent) && (
          <Button variant="outline" busy={isPending} onClick={() => mutate({})}>
            Sign out all others
          </Button>
        )
      }
    >
      <PagedTable label="Signed-in devices" list={devices} columns={COLUMNS} empty={null} />
    </Card>
  );
}
