import { FeedbackPage } from '@/views/feedback';

export const metadata = { title: 'Feedback' };

const Page = () => <FeedbackPage />;

export default Page;
