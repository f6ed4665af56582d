"use client";

import { ChevronsUpDown, LogOut, ShieldUser } from "lucide-react";
import { useTheme } from "next-themes";
import type { ReactNode } from "react";
import { Avatar } from "@/components/ui/avatar";
import { Link } from "@/components/ui/link";
import { Menu, MenuCheckItem, MenuItem, MenuLabel, MenuSeparator } from "@/components/ui/menu";
import { ACCOUNT_PAGES } from "@/config/navigation";
import { PLANS } from "@/config/plans";
import { THEMES } from "@/config/themes";
import { useAccount } from "@/hooks/accounts/use-account";
import { useSignOut } from "@/hooks/accounts/use-sign-out";
import { fullName } from "@/lib/accounts/account";

export function AccountMenu({ folded }: { folded: boolean }): ReactNode {
  const account = useAccount();
  const signOut = useSignOut();
  const { theme, setTheme } = useTheme();

  const trigger = (
    <button
      type="button"
      className="flex w-full items-center gap-2.5 rounded-nav p-1.5 text-left hover:bg-wash"
    >
      <Avatar name={fullName(account)} className="size-8" />
      <span className="sr-only">Account</span>
      {!folded && (
        <>
          <span className="min-w-0 flex-1">
            <span className="block truncate text-compact font-medium">{fullName(account)}</span>
            <span className="block text-xs text-muted">{PLANS[account.plan].label} plan</span>
          </span>
          <ChevronsUpDown className="size-4 text-muted" />
        </>
      )}
    </button>
  );

  return (
    <Menu trigger={trigger} side="top" align="start" className="w-66">
      <p className="truncate px-2 py-1.5 text-xs text-muted">{account.email}</p>
      {ACCOUNT_PAGES.map(({ href, label, icon: Icon }) => (
        <MenuItem key={href} asChild>
          <Link href={href}>
            <Icon />
            {label}
          </Link>
        </MenuItem>
      ))}
      {account.features.includes("admin") && (
        <MenuItem asChild>
          <Link href="/admin">
            <ShieldUser />
            Admin
          </Link>
        </MenuItem>
      )}
      <MenuSeparator />
      <MenuLabel>Theme</MenuLabel>
      {THEMES.map(({ value, label, icon: Icon }) => (
        <MenuCheckItem key={value} checked={theme === value} onSelect={() => setTheme(value)}>
          <Icon />
          {label}
        </MenuCheckItem>
      ))}
      <MenuSeparator />
      <MenuItem onSelect={signOut}>
        <LogOut />
        Sign out
      </MenuItem>
    </Menu>
  );
}
