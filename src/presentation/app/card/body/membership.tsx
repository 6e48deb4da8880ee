import type { ReactElement } from 'react';
import type { Member } from '@domain/membership/member';
import { useMember } from '@application/membership/member';
import { useRewards } from '@application/membership/rewards';
import { Loaded } from '@presentation/base/feedback/loaded';
import { Skeleton } from '@presentation/base/feedback/skeleton';
import { Card } from '@presentation/base/widgets/card';
import { Deferred } from '@presentation/base/widgets/deferred';
import { RewardTicket } from '../../rewards/items/reward-ticket';
import { useBrightScreen } from '../hooks/use-bright-screen';
import { CardFace } from '../items/card-face';
import { MemberBarcode } from '../items/member-barcode';
import { PointsPanel } from '../items/points-panel';
import { StampPanel } from '../items/stamp-panel';

/** One full stamp card's worth. The rest are on the Rewards screen. */
const REWARDS_AT_HAND = 2;
const STAMP_PANEL_HEIGHT = 320;

export function Membership(): ReactElement {
  return (
    <Loaded query={useMember()} skeleton={<Skeleton heights={[188, 120, STAMP_PANEL_HEIGHT]} />}>
      {(member) => member && <MemberCard member={member} />}
    </Loaded>
  );
}

function MemberCard({ member }: { member: Member }): ReactElement {
  const rewards = useRewards().data;
  useBrightScreen();
  return (
    <>
      <CardFace name={member.name}>
        <MemberBarcode memberNo={member.memberNo} />
      </CardFace>
      <PointsPanel member={member} />
      <Deferred fallback={<Card style={{ height: STAMP_PANEL_HEIGHT }} />}>
        <StampPanel count={member.stampCard.count} birthMonth={member.birthMonth} />
      </Deferred>
      {rewards?.slice(0, REWARDS_AT_HAND).map((reward) => (
        <RewardTicket key={reward.id} reward={reward} />
      ))}
    </>
  );
}
