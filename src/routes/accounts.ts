import { replace } from "react-router-dom";
import { ADMIN_HOME_PATH } from "@/lib/redirect";
import { createLazyLoader, definePage, type AreaRoutes } from "./area";

const importAccountPage = () => import("@/pages/account/AccountPage");
const importEditPage = () => import("@/pages/account/AccountEditPage");
const importVerifyPage = () => import("@/pages/account/AccountVerifyPage");
const myPageLayoutLoader = createLazyLoader(() => import("@/components/account/MyPageLayout"));

export const accountRoutes: AreaRoutes = {
  public: [definePage("/policy/:policy", () => import("@/pages/policies/PolicyPage"))],
  guest: [
    definePage("/", () => import("@/pages/auth/LoginPage")),
    definePage("/auth/login/oauth", () => import("@/pages/auth/EasyLoginReturnPage")),
    definePage("/auth/password/reset", () => import("@/pages/auth/PasswordResetPage")),
    definePage("/auth/signup/terms", () => import("@/pages/auth/SignUpTermsPage")),
    definePage("/auth/signup", () => import("@/pages/auth/SignUpDetailsPage")),
    definePage("/auth/signup/complete", () => import("@/pages/auth/SignUpCompletePage")),
    definePage("/qbb_admin/signup", () => import("@/pages/auth/AdminSignUpPage")),
    definePage("/qbb_admin/login", () => import("@/pages/auth/AdminLoginPage")),
    definePage("/qbb_admin/login/verify/:id", () => import("@/pages/auth/AdminLoginVerifyPage")),
  ],
  user: [{ lazy: myPageLayoutLoader, children: [definePage("/mypage/verify", importVerifyPage)] }],
  verifiedUser: [
    {
      lazy: myPageLayoutLoader,
      children: [definePage("/mypage", importAccountPage), definePage("/mypage/modify", importEditPage)],
    },
  ],
  admin: [
    { path: "/qbb_admin", loader: () => replace(ADMIN_HOME_PATH), element: null },
    definePage("/qbb_admin/account", () => import("@/pages/account/AdminAccountListPage")),
    definePage("/qbb_admin/account/:id", () => import("@/pages/account/AdminAccountDetailPage")),
    definePage("/qbb_admin/info/verify", importVerifyPage),
  ],
  verifiedAdmin: [definePage("/qbb_admin/info", importAccountPage), definePage("/qbb_admin/info/edit", importEditPage)],
};
