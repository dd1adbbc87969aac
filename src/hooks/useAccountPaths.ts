import { useIsAdminArea } from "./useIsAdminArea";

const USER_PATHS = { viewPath: "/mypage", editPath: "/mypage/modify" };
const ADMIN_PATHS = { viewPath: "/qbb_admin/info", editPath: "/qbb_admin/info/edit" };

/** Users and admins share the pages of their own account, under different paths. */
export function useAccountPaths() {
  return useIsAdminArea() ? ADMIN_PATHS : USER_PATHS;
}
