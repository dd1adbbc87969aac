import type { LucideIcon } from "lucide-react";
import type { ReactNode } from "react";
import { NavLink } from "react-router-dom";
import { Page } from "./Page";

export interface MenuItem {
  to: string;
  label: string;
  icon: LucideIcon;
  badge?: ReactNode;
  /** Marks the item as current only on its own path, and not on the paths below it. */
  end?: boolean;
}

interface SettingsLayoutProps {
  menuLabel: string;
  menuItems: MenuItem[];
  children: ReactNode;
}

export function SettingsLayout({ menuLabel, menuItems, children }: SettingsLayoutProps) {
  return (
    <Page className="flex flex-col gap-6 space-y-0 lg:flex-row lg:items-start">
      <nav
        aria-label={menuLabel}
        className="grid shrink-0 grid-cols-[auto_auto] gap-1 rounded-xl border p-1.5 sm:flex sm:flex-wrap lg:sticky lg:top-[5.5rem] lg:min-h-[calc(100dvh-7rem)] lg:w-56 lg:flex-col xl:w-64 print:hidden"
      >
        {menuItems.map(({ to, label, icon: Icon, badge, end }) => (
          <NavLink
            key={to}
            to={to}
            end={end}
            className="flex h-9 items-center gap-2.5 rounded-lg border border-transparent px-2.5 text-muted-foreground hover:bg-muted hover:text-foreground aria-[current=page]:border-primary/30 aria-[current=page]:bg-primary/10 aria-[current=page]:text-primary"
          >
            <Icon className="size-4 shrink-0" />
            <span className="grow">{label}</span>
            {badge}
          </NavLink>
        ))}
      </nav>
      {/* The bottom padding lets the last row scroll clear of a toast. */}
      <div className="min-w-0 flex-1 space-y-6 pb-32 print:pb-0">{children}</div>
    </Page>
  );
}
