import { InviteCodePage } from '@/views/invite-code';

export const metadata = { title: 'Join a Team' };

const Page = () => <InviteCodePage />;

export default Page;
