import { useQueryClient } from "@tanstack/react-query";
import { useEffect } from "react";
import { getPollingInterval } from "@/lib/analysisProgress";
import { api, type Schemas } from "./api";

export type Analysis = Schemas["Analysis"];
export type AnalysisSummary = Schemas["AnalysisSummary"];
export type AnalysisSubject = Schemas["AnalysisSubject"];
export type Answer = Schemas["Answer"];
export type Impression = Schemas["Impression"];
export type Report = Schemas["Report"];
export type Statement = Schemas["Statement"];

/** Lists the analyses of a subject, and polls while one is in progress. */
export const useAnalyses = (subjectId: string) =>
  api.useQuery(
    "get",
    "/service/api/subjects/{id}/analyses",
    { params: { path: { id: subjectId } } },
    { select: (body) => body.items, refetchInterval: ({ state }) => getPollingInterval(state.data?.items ?? []) },
  );

/** Loads the analysis of `summary` once it has a report, and again whenever `summary` is newer. */
export function useAnalysis(summary: AnalysisSummary | undefined) {
  const query = api.useQuery(
    "get",
    "/service/api/analyses/{id}",
    { params: { path: { id: summary?.id ?? "" } } },
    { select: (body) => body.analysis, enabled: summary !== undefined && summary.stage !== "statements" },
  );
  const { refetch } = query;
  const loadedUpdatedAt = query.data?.updated_at;
  const latestUpdatedAt = summary?.updated_at;

  useEffect(() => {
    if (loadedUpdatedAt && latestUpdatedAt && isOutdated(loadedUpdatedAt, latestUpdatedAt)) void refetch();
  }, [loadedUpdatedAt, latestUpdatedAt, refetch]);

  return query;
}

/** `Date.parse` drops the server's microseconds, so different timestamps in one millisecond count as outdated. */
function isOutdated(loadedUpdatedAt: string, latestUpdatedAt: string): boolean {
  return loadedUpdatedAt !== latestUpdatedAt && Date.parse(loadedUpdatedAt) <= Date.parse(latestUpdatedAt);
}

/** A refusal refetches the page's data, since another tab may have analyzed or changed the recording. */
export function useStartAnalysis() {
  const queryClient = useQueryClient();
  return api.useMutation("post", "/service/api/recordings/{id}/analysis", {
    onError: () => queryClient.invalidateQueries(),
  });
}

export const useReplaceAnalysis = () => api.useMutation("post", "/service/api/analyses/{id}/replacement");
export const useRetryAnalysis = () => api.useMutation("post", "/service/api/analyses/{id}/retry");

export const useCompleteAnalysis = () => api.useMutation("post", "/service/api/analyses/{id}/complete");

export const useDeleteAnalysis = () => api.useMutation("delete", "/service/api/analyses/{id}");

/** Returns a function that caches a mutation's response, so that neither a failed nor a slow refetch hides saved text. */
function useCacheAnalysis() {
  const queryClient = useQueryClient();
  return async (body: Schemas["AnalysisResponse"]) => {
    const params = { path: { id: body.analysis.id } };
    const { queryKey } = api.queryOptions("get", "/service/api/analyses/{id}", { params });
    await queryClient.cancelQueries({ queryKey });
    queryClient.setQueryData(queryKey, body);
  };
}

export const useSaveImpression = () =>
  api.useMutation("put", "/service/api/analyses/{id}/impression", {
    meta: { skipRefetch: true },
    onSuccess: useCacheAnalysis(),
  });

export const useFinalizeAnalysis = () =>
  api.useMutation("post", "/service/api/analyses/{id}/finalize", { onSuccess: useCacheAnalysis() });

export const useCreateAddendum = () =>
  api.useMutation("post", "/service/api/analyses/{id}/addenda", { onSuccess: useCacheAnalysis() });

/** Adds a print or a copy, which the server does not see otherwise, to the audit log. */
export const useRecordAnalysisExport = () =>
  api.useMutation("post", "/service/api/analyses/{id}/exports", { meta: { skipRefetch: true } });
