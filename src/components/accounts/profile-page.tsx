import { UserRoundX } from "lucide-react";
import type { ReactNode } from "react";
import { Link } from "react-router";
import { UserAvatar } from "@/components/pickers/user-avatar";
import { Badge } from "@/components/ui/badge";
import { Card } from "@/components/ui/card";
import { EmptyState } from "@/components/ui/empty-state";
import { Loaded } from "@/components/ui/loaded";
import { useApiQuery } from "@/hooks/api/use-api-query";
import { usePageTitle } from "@/hooks/interaction/use-page-title";
import { isFinal } from "@/lib/api/refusal";
import { personPath } from "@/lib/navigation/paths";
import { nameWithStatus, type Profile } from "@/lib/org/person";
import { useSession } from "@/stores/session";
import { AccountActions } from "./account-actions";

/** A colleague's card; one's own also has the account's settings. */
export function ProfilePage({ userId }: { userId: string }): ReactNode {
  const isMe = useSession((session) => session.user?.userId === userId);
  const query = useApiQuery("/common/rbac/user/getUserInfoFeign", { userId }, { quiet: true });
  usePageTitle(query.data?.name);
  if (isFinal(query.error)) {
    const advice = "如有疑问，请联系组织管理员。";
    return <EmptyState icon={UserRoundX} title={query.error.message} description={advice} />;
  }

  return (
    <Loaded query={query}>
      {(profile) => (
        <div className="mx-auto grid w-full max-w-2xl grid-cols-1 gap-4 p-4 sm:py-8">
          <ProfileCard profile={profile} />
          {isMe && <AccountActions profile={profile} />}
        </div>
      )}
    </Loaded>
  );
}

function ProfileCard({ profile }: { profile: Profile }) {
  const { email, mobile, manager } = profile;
  const link = (to: string, text: string) => (
    <Link to={to} className="touch-target relative text-primary hover:underline">
      {text}
    </Link>
  );
  const facts: Record<string, ReactNode> = {
    ...(profile.account !== null && { 账号: profile.account }),
    工号: profile.jobNumber,
    部门: profile.departments.map(({ name }) => name).join("、"),
    直属上级: manager && link(personPath(manager.id), nameWithStatus(manager)),
    邮箱: email && link(`mailto:${email}`, email),
    手机号: mobile && link(`tel:${mobile}`, mobile),
  };

  return (
    <Card>
      <div className="flex items-center gap-4 border-b p-5">
        <UserAvatar user={{ id: profile.userId, name: profile.name }} size="xl" />
        <div className="grid min-w-0 gap-1 wrap-anywhere">
          <h1 className="text-lg font-semibold">{nameWithStatus(profile)}</h1>
          <p className="flex flex-wrap items-center gap-2 text-muted-foreground">
            {profile.position}
            {profile.isOrgAdmin && <Badge>组织管理员</Badge>}
          </p>
        </div>
      </div>
      <dl className="grid grid-cols-1 gap-x-8 gap-y-3 p-5 sm:grid-cols-2 phone:gap-y-5">
        {Object.entries(facts).map(([label, value]) => (
          <div key={label} className="flex gap-3">
            <dt className="w-16 shrink-0 text-muted-foreground">{label}</dt>
            <dd className="min-w-0 wrap-anywhere">
              {value || <span className="text-muted-foreground">未填写</span>}
            </dd>
          </div>
        ))}
      </dl>
    </Card>
  );
}
