/** Everything that staff must know before they trust the list. */
import type { ReactElement } from 'react';
import { Banner } from '@/components/Banner';
import { ConnectionBanners } from '@/components/ConnectionBanners';
import { useProblems } from '@/hooks/useWorkspace';
import { HandBackBanner, PushOffer } from './NoticeBanners';

export function InboxBanners(): ReactElement {
  const problems = useProblems();
  return (
    <>
      <ConnectionBanners />
      {problems.map(({ kind, message }) => (
        <Banner key={kind} mood="error" icon="warning-outline" message={message} />
      ))}
      <HandBackBanner />
      <PushOffer />
    </>
  );
}
