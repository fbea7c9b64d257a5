import { InviteCodePage } from '@/views/join-team';

export const metadata = { title: 'Join a Team' };

const Page = () => <InviteCodePage />;

export default Page;
