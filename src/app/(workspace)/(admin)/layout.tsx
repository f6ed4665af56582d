import type { ReactNode } from "react";
import { AdminArea } from "@/components/admin/admin-area";
import { NoticeScreen } from "@/components/frame/notice-screen";
import { Button } from "@/components/ui/button";
import { Link } from "@/components/ui/link";
import { CATALOGUE } from "@/lib/errors/catalogue";
import { pageAccount } from "@/server/accounts/page-access";

export default async function AdminLayout({
  children,
}: {
  children: ReactNode;
}): Promise<ReactNode> {
  const { features } = await pageAccount();
  if (features.includes("admin")) return <AdminArea>{children}</AdminArea>;

  return (
    <NoticeScreen
      rubric="Admin"
      title={CATALOGUE.not_admin[1]}
      message="This page is for the people who run this site."
    >
      <Button asChild>
        <Link href="/app">Go to your workspace</Link>
      </Button>
    </NoticeScreen>
  );
}
