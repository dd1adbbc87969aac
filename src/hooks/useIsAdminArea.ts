import { useMatch } from "react-router-dom";

export function useIsAdminArea(): boolean {
  return useMatch("/qbb_admin/*") !== null;
}
