import {Loaded, Page, Skeleton} from '@/components/core';
import {SignOutButton} from '@/components/profile/SignOutButton';
import {useProfileQuery} from '@/queries/profile';
import {useIsOnline} from '@/stores/connection';

/** Stands between signing in and the first sight of the profile. */
export default function OpeningScreen() {
  const profile = useProfileQuery();
  const isStuck = !useIsOnline() || profile.errorUpdateCount > 0;

  return (
    <Page footer={isStuck && <SignOutButton />}>
      <Loaded query={profile} skeleton={<Skeleton count={4} />}>
        {() => null}
      </Loaded>
    </Page>
  );
}
