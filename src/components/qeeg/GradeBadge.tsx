import { Badge, type BadgeProps } from "@/components/ui/badge";
import { useQeegLabels } from "@/hooks/useQeegLabels";
import type { Grade } from "@/lib/qeeg/types";
import { capitalizeText } from "@/lib/text";

const VARIANTS: Record<Grade, BadgeProps["variant"]> = {
  strong: "accent",
  moderate: "primary",
  isolated: "default",
  weak: "outline",
};

export function GradeBadge({ grade }: { grade: Grade }) {
  const labels = useQeegLabels();
  return <Badge variant={VARIANTS[grade]}>{capitalizeText(labels.formatGrade(grade))}</Badge>;
}
