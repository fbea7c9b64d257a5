import { listJobPosts } from '@alumni/core/jobs';

import { Seeded, type TeamProps, seedFirstPage } from '@/app/_server';
import { jobPostsQuery } from '@/entities/jobs';
import { JobBoardPage } from '@/views/jobs';

export const metadata = { title: 'Job Board' };

const Page = async ({ params }: TeamProps) => {
  const { teamId } = await params;
  return (
    <Seeded seeds={[seedFirstPage(jobPostsQuery(teamId), listJobPosts, { teamId })]}>
      <JobBoardPage />
    </Seeded>
  );
};

export default Page;
