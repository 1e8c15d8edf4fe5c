import { Redirect } from "expo-router";
import { useEffect, useState, type ReactElement } from "react";
import { AccountLink } from "@/src/features/account";
import { FirstCompanyScreen } from "@/src/features/company";
import { SignInScreen, useSession } from "@/src/features/session";
import { isTabPath } from "@/src/lib/navigation";
import { lastRoute } from "./last-route";

/** The root address: sign-in, then company setup, then on to the deep link or the last page. */
export function Landing(): ReactElement | null {
  const { loaded, me, companyId } = useSession();
  if (!loaded) {
    return null;
  }
  if (!me) {
    return <SignInScreen />;
  }
  return companyId ? (
    <OpenFirstTab />
  ) : (
    <FirstCompanyScreen>
      <AccountLink user={me.user} />
    </FirstCompanyScreen>
  );
}

/** Opens a tab. The frame then stacks any other destination on it, so that Back has somewhere to go. */
function OpenFirstTab(): ReactElement {
  const [destination] = useState(() => useSession.getState().destination ?? lastRoute());
  useEffect(() => useSession.setState({ destination }), [destination]);
  return <Redirect href={isTabPath(destination) ? destination : "/feed"} />;
}
