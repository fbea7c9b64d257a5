export interface SearchProps {
  searchParams: Promise<Record<string, string | string[] | undefined>>;
}

export interface TeamProps {
  params: Promise<{ teamId: string }>;
}

export interface TokenProps {
  params: Promise<{ token: string }>;
}
