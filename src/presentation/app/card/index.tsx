import type { ReactElement } from 'react';
import { useIsMember } from '@application/session/session';
import { Deferred } from '@presentation/base/widgets/deferred';
import { Page } from '@presentation/base/widgets/page';
import { commonWords } from '@presentation/i18n/common';
import { useWords } from '@presentation/i18n/words';
import { CardServices } from './body/card-services';
import { Invitation } from './body/invitation';
import { Membership } from './body/membership';
import { useFreshCard } from './hooks/use-fresh-card';

export function CardScreen(): ReactElement {
  const isMember = useIsMember();
  useFreshCard();
  return (
    <Page tab title={useWords(commonWords).tabs.Card}>
      {isMember ? <Membership /> : <Invitation />}
      <Deferred>
        <CardServices />
      </Deferred>
    </Page>
  );
}
