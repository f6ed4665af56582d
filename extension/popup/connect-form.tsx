import { useMutation } from "@tanstack/react-query";
import { useState, type ReactNode } from "react";
import { Wordmark } from "@/components/frame/mark";
import { Button } from "@/components/ui/button";
import { Field } from "@/components/ui/field";
import { Input } from "@/components/ui/input";
import { describeAgent } from "@/lib/accounts/user-agent";
import { askForApproval } from "../approval";

export function ConnectForm({ lastOrigin }: { lastOrigin?: string }): ReactNode {
  const [address, setAddress] = useState(lastOrigin ?? "");
  const asking = useMutation({
    mutationFn: () => askForApproval(address, describeAgent(navigator.userAgent).name),
    onSuccess: () => close(),
  });

  return (
    <form action={() => asking.mutate()} className="flex flex-col gap-4">
      <Wordmark />
      <div>
        <h1 className="text-lg font-semibold tracking-tight">
          {lastOrigin ? "This browser is disconnected" : "Connect to your library"}
        </h1>
        <p className="mt-0.5 text-muted">Ibidem will open and ask you to approve this browser.</p>
      </div>
      <Field
        label="Ibidem address"
        hint="It is on the Extensions page in Ibidem."
        error={asking.error?.message}
      >
        <Input
          required
          autoFocus
          inputMode="url"
          spellCheck={false}
          value={address}
          onChange={({ target }) => setAddress(target.value)}
        />
      </Field>
      <Button type="submit" busy={asking.isPending}>
        Connect
      </Button>
    </form>
  );
}
