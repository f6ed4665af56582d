import type { ReactNode } from "react";
import { Card } from "@/components/ui/card";
import { Switch } from "@/components/ui/switch";
import { useAction } from "@/hooks/api/use-action";
import { updateOrganization } from "@/lib/organizations/endpoints";
import type { Organization } from "@/lib/organizations/organization";

export function VisibilityCard({ organization }: { organization: Organization }): ReactNode {
  const { id, domain, searchable } = organization;
  const update = useAction(updateOrganization, { refresh: ["/organizations/own"] });

  if (!domain)
    return (
      <Card
        title="Who can ask to join"
        description="This organization was made with an address at a public mail provider, so people join it by invitation only."
      />
    );

  return (
    <Card title="Who can ask to join">
      <Switch
        label={`Let people at ${domain} find this organization`}
        hint="Anyone with a verified address there sees its name, and can ask to join."
        checked={searchable}
        onCheckedChange={(checked) =>
          update.mutate({ params: { id }, body: { searchable: checked } })
        }
      />
    </Card>
  );
}
