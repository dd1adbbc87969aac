import { Outlet } from "react-router-dom";
import { UnsavedChangesProvider } from "@/components/form/UnsavedChangesProvider";
import { useIsAdminArea } from "@/hooks/useIsAdminArea";
import { ADMIN_HOME_PATH, USER_HOME_PATH } from "@/lib/redirect";
import { AccountBoundary } from "./AccountBoundary";
import { AccountMenu } from "./AccountMenu";
import { AppFrame } from "./AppFrame";
import { QueryScope } from "./QueryScope";
import { UserNavigation, UserNavigationMenu } from "./UserNavigation";

export default function SessionLayout() {
  const isAdminArea = useIsAdminArea();
  return (
    <QueryScope>
      <AccountBoundary>
        <AppFrame
          homePath={isAdminArea ? ADMIN_HOME_PATH : USER_HOME_PATH}
          navigation={!isAdminArea && <UserNavigation />}
          menus={
            <>
              <AccountMenu accountPath={isAdminArea ? "/qbb_admin/info" : "/mypage"} />
              {!isAdminArea && <UserNavigationMenu />}
            </>
          }
        >
          <UnsavedChangesProvider>
            <Outlet />
          </UnsavedChangesProvider>
        </AppFrame>
      </AccountBoundary>
    </QueryScope>
  );
}
