import { definePage, type AreaRoutes } from "./area";

export const promptRoutes: AreaRoutes = {
  root: [definePage("/qbb_admin/prompt", () => import("@/pages/prompts/PromptPage"))],
};
