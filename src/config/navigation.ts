import {
  Archive,
  Braces,
  ChartColumn,
  CreditCard,
  House,
  Library,
  MessagesSquare,
  PenLine,
  Puzzle,
  ShieldCheck,
  SlidersHorizontal,
  Table2,
  TextSearch,
  Users,
  UserRound,
  type LucideIcon,
} from "lucide-react";

export interface Destination {
  label: string;
  href: string;
  icon: LucideIcon;
}

export const NAVIGATION: { label: string; items: Destination[] }[] = [
  {
    label: "Workspace",
    items: [
      { label: "Home", href: "/app", icon: House },
      { label: "Search", href: "/app/search", icon: TextSearch },
    ],
  },
  {
    label: "Research",
    items: [
      { label: "Reference manager", href: "/app/library", icon: Library },
      { label: "Research assistant", href: "/app/chatbot", icon: MessagesSquare },
      { label: "Evidence tables", href: "/app/evidence", icon: Table2 },
      { label: "Document writer", href: "/app/writer", icon: PenLine },
    ],
  },
  {
    label: "Connect",
    items: [
      { label: "Team dashboard", href: "/app/organization", icon: Users },
      { label: "Extensions", href: "/app/extensions", icon: Puzzle },
      { label: "API", href: "/app/api", icon: Braces },
    ],
  },
];

export const ACCOUNT_PAGES: Destination[] = [
  { label: "Profile", href: "/app/account/profile", icon: UserRound },
  { label: "Preferences", href: "/app/account/preferences", icon: SlidersHorizontal },
  { label: "Security", href: "/app/account/security", icon: ShieldCheck },
  { label: "Plan and billing", href: "/app/account/billing", icon: CreditCard },
  { label: "Usage", href: "/app/account/usage", icon: ChartColumn },
  { label: "Your data", href: "/app/account/data", icon: Archive },
];

export const API_PAGES = [
  { label: "Keys and usage", href: "/app/api" },
  { label: "Reference", href: "/app/api/reference" },
  { label: ".bib addresses", href: "/app/api/bibliographies" },
];

/** Where the page needs the room, and the sidebar folds to a rail. */
export const RAIL_PATHS = ["/file/", "/app/library", "/app/writer"];
