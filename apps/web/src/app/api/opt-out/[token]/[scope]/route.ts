import type { NextRequest } from 'next/server';

import { optOut } from '@alumni/core/invitations';
import { appLink } from '@alumni/core/platform/settings';

import { serve } from '@/app/_server/serve';

export const POST = serve(optOut, { fromAnywhere: true });

/** A mail app without one-click opens this address in a browser, which must change nothing. */
export const GET = ({ nextUrl }: NextRequest) =>
  Response.redirect(appLink(nextUrl.pathname.replace(/^\/api|\/[^/]*$/g, '')), 303);
