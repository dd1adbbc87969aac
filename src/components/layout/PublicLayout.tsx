import { useTranslation } from "react-i18next";
import { Link, Outlet } from "react-router-dom";
import { policyValues } from "@/services/api.gen";
import { AppFrame } from "./AppFrame";
import { QueryScope } from "./QueryScope";

function PolicyFooter() {
  const { t } = useTranslation();
  return (
    <footer className="flex flex-wrap justify-center gap-x-6 px-4 py-5 text-xs text-muted-foreground print:hidden">
      {policyValues.map((policy) => (
        <Link key={policy} to={`/policy/${policy}`} className="py-1 hover:text-foreground hover:underline">
          {t(`policy.${policy}`)}
        </Link>
      ))}
    </footer>
  );
}

export function PublicLayout() {
  return (
    <QueryScope>
      <AppFrame footer={<PolicyFooter />}>
        <Outlet />
      </AppFrame>
    </QueryScope>
  );
}
