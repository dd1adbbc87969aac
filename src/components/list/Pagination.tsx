import { ChevronLeft, ChevronRight, ChevronsLeft, ChevronsRight } from "lucide-react";
import { useTranslation } from "react-i18next";
import { toast } from "sonner";
import { Button } from "@/components/ui/button";
import { cn } from "@/lib/cn";

interface PaginationProps {
  page: number;
  pageSize: number;
  totalCount: number;
  /** The server stopped counting at `totalCount`, so the last page is unknown. */
  isCountPartial?: boolean;
  onPageChange: (page: number) => void;
}

export function Pagination({ page, pageSize, totalCount, isCountPartial, onPageChange }: PaginationProps) {
  const { t } = useTranslation();
  const pageCount = Math.max(1, Math.ceil(totalCount / pageSize));
  const backwardRefusal = page <= 1 && t("list.noPreviousPage");
  const forwardRefusal = page >= pageCount && !isCountPartial && t("list.noNextPage");
  const buttons = [
    { label: t("list.firstPage"), icon: ChevronsLeft, targetPage: 1, refusal: backwardRefusal },
    { label: t("list.previousPage"), icon: ChevronLeft, targetPage: page - 1, refusal: backwardRefusal },
    { label: t("list.nextPage"), icon: ChevronRight, targetPage: page + 1, refusal: forwardRefusal },
    { label: t("list.lastPage"), icon: ChevronsRight, targetPage: pageCount, refusal: forwardRefusal },
  ];

  return (
    <nav aria-label={t("list.pagination")} className="flex items-center gap-1">
      <p aria-live="polite" className="mr-auto text-muted-foreground">
        {t(isCountPartial ? "list.partialSummary" : "list.summary", { count: totalCount, page, pageCount })}
      </p>
      {(isCountPartial ? buttons.slice(0, -1) : buttons).map(({ label, icon: Icon, targetPage, refusal }) => (
        <Button
          key={label}
          variant="outline"
          size="icon-sm"
          aria-label={label}
          className={cn(refusal && "text-input")}
          onClick={() => (refusal ? toast.info(refusal, { id: refusal }) : onPageChange(targetPage))}
        >
          <Icon />
        </Button>
      ))}
    </nav>
  );
}
