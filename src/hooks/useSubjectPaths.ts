import { USER_HOME_PATH } from "@/lib/redirect";
import type { SubjectStep } from "@/lib/subjects";
import { useIsAdminArea } from "./useIsAdminArea";

const userPaths = {
  isRootConsole: false,
  listPath: USER_HOME_PATH,
  getStepPath: (step: SubjectStep, id: string) => `/patient/${step}/${id}`,
};

const rootPaths = {
  isRootConsole: true,
  listPath: "/qbb_admin/patient",
  getStepPath: (step: SubjectStep, id: string) => `/qbb_admin/patient/${step === "analysis" ? "ai" : step}/${id}`,
};

/** The subject pages are mounted in the user area and in root's console. Returns the paths of the current one. */
export function useSubjectPaths() {
  return useIsAdminArea() ? rootPaths : userPaths;
}
