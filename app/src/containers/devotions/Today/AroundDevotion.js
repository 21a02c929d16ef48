import LiveBanner from '../../events/LiveBanner';
import NextEventCard from '../../events/NextEventCard';
import StreakCard from '../../streak/StreakCard';
import WaitingMilestone from '../../streak/WaitingMilestone';

import MembershipEnding from './MembershipEnding';
import useHasPainted from './useHasPainted';

/** The rest of Today, above and below the devotion. */
export default function AroundDevotion({ go, children }) {
  const hasPainted = useHasPainted();
  return (
    <>
      <LiveBanner />
      <StreakCard onPress={go.streak} />
      <WaitingMilestone />
      <MembershipEnding />
      {children}
      {hasPainted && <NextEventCard />}
    </>
  );
}
