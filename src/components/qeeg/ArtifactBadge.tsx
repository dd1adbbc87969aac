import { TriangleAlert } from "lucide-react";
import { Badge } from "@/components/ui/badge";
import { useQeegLabels } from "@/hooks/useQeegLabels";
import type { Artifact } from "@/lib/qeeg/types";
import { capitalizeText } from "@/lib/text";

export function ArtifactBadge({ artifact }: { artifact: Artifact }) {
  const labels = useQeegLabels();
  return (
    <Badge variant="warning">
      <TriangleAlert />
      {capitalizeText(labels.formatArtifact(artifact))}
    </Badge>
  );
}
