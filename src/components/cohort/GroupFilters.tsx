import { useId, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { FilterSelect } from "@/components/list/FilterSelect";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import type { CohortGroup } from "@/hooks/useCohortGroups";
import { EMPTY_GROUP_FIELDS, MAX_AGE, PERIOD_CHOICES } from "@/lib/cohortParams";
import { subjectGenderValues } from "@/services/api.gen";
import type { Catalog } from "@/services/catalog";
import { CatalogFilter } from "./CatalogFilter";
import { RangeInputs } from "./RangeInputs";

interface GroupFiltersProps {
  title: string;
  group: CohortGroup;
  catalog: Catalog;
}

export function GroupFilters({ title, group, catalog }: GroupFiltersProps) {
  const { t } = useTranslation(["cohort", "common", "subjects"]);
  const headingId = useId();
  const { fields, filter, setFields } = group;
  const hasFilters = Object.values(fields).some(Boolean);

  return (
    <Card role="group" aria-labelledby={headingId} className="space-y-2 p-4">
      <div className="flex h-9 items-center justify-between">
        <h2 id={headingId} className="text-base font-semibold">
          {t("filters.title", { group: title })}
        </h2>
        <Button variant="ghost" size="sm" disabled={!hasFilters} onClick={() => setFields(EMPTY_GROUP_FIELDS)}>
          {t("common:list.clearFilters")}
        </Button>
      </div>
      <div className="grid grid-cols-[repeat(auto-fill,minmax(min(10.75rem,46%),1fr))] gap-3">
        <FilterField label={t("filters.conditions.label")}>
          <CatalogFilter
            section="conditions"
            catalog={catalog}
            value={fields.condition}
            onValueChange={(condition) => setFields({ condition })}
          />
        </FilterField>
        <FilterField label={t("filters.medications.label")}>
          <CatalogFilter
            section="medications"
            catalog={catalog}
            value={fields.medication}
            onValueChange={(medication) => setFields({ medication })}
          />
        </FilterField>
        <FilterField label={t("filters.age")}>
          <RangeInputs group={group} names={["min_age", "max_age"]} type="number" min={0} max={MAX_AGE} />
        </FilterField>
        <FilterField label={t("filters.gender")}>
          <FilterSelect
            label={t("filters.gender")}
            allLabel={t("filters.all")}
            value={filter.gender}
            onValueChange={(gender) => setFields({ gender })}
            options={subjectGenderValues.map((value) => ({ value, label: t(`subjects:gender.${value}`) }))}
          />
        </FilterField>
        <FilterField label={t("filters.period")}>
          <FilterSelect
            label={t("filters.period")}
            allLabel={t("common:list.allPeriods")}
            value={PERIOD_CHOICES.find((choice) => choice === fields.period)}
            onValueChange={(period) => setFields({ period, from: undefined, to: undefined })}
            options={PERIOD_CHOICES.map((value) => ({
              value,
              label: value === "custom" ? t("filters.customPeriod") : t(`common:period.${value}`),
            }))}
          />
        </FilterField>
        {fields.period === "custom" && (
          <div className="col-span-2">
            <RangeInputs group={group} names={["from", "to"]} type="date" max="9999-12-31" />
          </div>
        )}
      </div>
    </Card>
  );
}

/** Each control has its own accessible name, which contains `label`. */
function FilterField({ label, children }: { label: string; children: ReactNode }) {
  return (
    <div className="grid grid-cols-1 gap-1.5">
      <span aria-hidden className="text-xs text-muted-foreground">
        {label}
      </span>
      {children}
    </div>
  );
}
