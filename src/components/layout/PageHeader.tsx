import { ArrowLeft } from "lucide-react";
import type { ReactNode } from "react";
import { Link, type To } from "react-router-dom";
import { usePageTitle } from "@/hooks/usePageTitle";

interface PageHeaderProps {
  title: string;
  /** Replaces `title` as the document title, which must hold no subject data. */
  documentTitle?: string;
  badge?: ReactNode;
  description?: ReactNode;
  backLink?: { to: To; label: string };
  actions?: ReactNode;
}

export function PageHeader({ title, documentTitle = title, badge, description, backLink, actions }: PageHeaderProps) {
  usePageTitle(documentTitle);
  return (
    <div>
      {backLink && (
        <Link
          to={backLink.to}
          className="mb-1 inline-flex items-center gap-1.5 rounded py-1 text-muted-foreground hover:text-foreground print:hidden"
        >
          <ArrowLeft className="size-4" />
          {backLink.label}
        </Link>
      )}
      <div className="flex flex-wrap items-start justify-between gap-x-4 gap-y-3">
        <div className="min-w-0 grow sm:basis-48">
          <div className="flex flex-wrap items-center gap-x-3">
            <h1 className="min-w-0 py-1 text-2xl font-semibold">{title}</h1>
            {badge}
          </div>
          {description && <div className="text-pretty text-muted-foreground">{description}</div>}
        </div>
        {actions && <div className="flex flex-wrap items-center gap-2 print:hidden">{actions}</div>}
      </div>
    </div>
  );
}
