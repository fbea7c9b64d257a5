import { sameSitePath } from '@alumni/domain/accounts';

import type { SearchProps } from '@/app/_server';
import { NewPasswordPage } from '@/views/auth';

export const metadata = { title: 'Reset Your Password' };

const Page = async ({ searchParams }: SearchProps) => {
  const { code = '', next } = await searchParams;
  return <NewPasswordPage code={String(code)} next={sameSitePath(next)} />;
};

export default Page;
