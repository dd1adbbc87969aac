import { useTranslation } from "react-i18next";
import { DataTable, type Column } from "@/components/list/DataTable";
import { Badge } from "@/components/ui/badge";
import { useLocale } from "@/hooks/useLocale";
import type { Schemas } from "@/services/api";

type AuditEvent = Schemas["AuditEvent"];

const ABBREVIATED_UUID_LENGTH = 8;

const BADGE_VARIANTS: Partial<Record<AuditEvent["action"], "primary" | "warning" | "destructive">> = {
  login_failure: "warning",
  suspend: "warning",
  change_role: "warning",
  delete: "destructive",
  download: "primary",
  export: "primary",
};

interface AuditTableProps {
  events: AuditEvent[];
  onSearch: (search: string) => void;
}

export function AuditTable({ events, onSearch }: AuditTableProps) {
  const { t } = useTranslation("audit");
  const timeFormat = new Intl.DateTimeFormat(useLocale(), {
    dateStyle: "medium",
    timeStyle: "medium",
    hourCycle: "h23",
  });

  function renderSearchButton(search: string, label = search.slice(0, ABBREVIATED_UUID_LENGTH)) {
    return (
      <button
        type="button"
        title={t("searchFor", { search })}
        className="max-w-52 truncate rounded py-0.5 align-middle hover:underline"
        onClick={() => onSearch(search)}
      >
        {label}
      </button>
    );
  }

  const columns: Column<AuditEvent>[] = [
    {
      header: t("column.time"),
      className: "min-w-28 whitespace-normal",
      renderCell: ({ created_at }) => (
        <time className="tabular-nums text-muted-foreground" dateTime={created_at}>
          {timeFormat.format(new Date(created_at))}
        </time>
      ),
    },
    {
      header: t("column.actor"),
      className: "max-sm:min-w-[55%]",
      renderCell: ({ actor_id, actor_email }) => {
        if (!actor_id) return <span className="text-muted-foreground">{t("noActor")}</span>;
        return renderSearchButton(
          actor_id,
          actor_email ?? t("deletedActor", { id: actor_id.slice(0, ABBREVIATED_UUID_LENGTH) }),
        );
      },
    },
    {
      header: t("column.action"),
      renderCell: ({ action }) => <Badge variant={BADGE_VARIANTS[action]}>{t(`action.${action}`)}</Badge>,
    },
    {
      header: t("column.target"),
      renderCell: ({ target_type, target_id, target_label, actor_id, subject_id }) => (
        <div className="flex flex-wrap items-center gap-x-2">
          {t(`targetType.${target_type}`)}
          {target_id && target_id !== actor_id && target_id !== subject_id && (
            <span className="text-muted-foreground">{renderSearchButton(target_id, target_label)}</span>
          )}
        </div>
      ),
    },
    {
      header: t("column.subject"),
      renderCell: ({ subject_id, subject_code }) =>
        subject_id && renderSearchButton(subject_code ?? subject_id, subject_code),
    },
    {
      header: t("column.ipAddress"),
      renderCell: ({ ip_address }) => ip_address && renderSearchButton(ip_address, ip_address),
    },
  ];
  return <DataTable label={t("title")} columns={columns} items={events} stacksCells className="max-sm:text-xs" />;
}
