import { NextResponse, type NextRequest } from 'next/server';
import { createContentSecurityPolicy } from '@/backend/http/contentSecurityPolicy';
import { getVideoSources } from '@/backend/monitoring/videoSources';
import { cookieNames, headerNames } from '@/constants/http';
import { DASHBOARD_PATH } from '@/constants/monitoring';
import { publicPaths } from '@/constants/navigation';
import { createLoginPath, isWithinPath } from '@/logic/paths';

function isDecodable(pathname: string): boolean {
  try {
    decodeURIComponent(pathname);
    return true;
  } catch {
    return false;
  }
}

/** Sends a visitor without a session cookie to sign in, and sets each page's security headers. */
export async function proxy(request: NextRequest): Promise<NextResponse> {
  const { pathname, search } = request.nextUrl;
  // Next.js answers 500 when it cannot decode a dynamic segment.
  if (!isDecodable(pathname)) return new NextResponse('Bad Request', { status: 400 });
  if (pathname.startsWith('/api/')) return NextResponse.next();

  const isPublic = publicPaths.some((publicPath) => isWithinPath(pathname, publicPath));
  if (!isPublic && !request.cookies.has(cookieNames.session)) {
    return NextResponse.redirect(new URL(createLoginPath(pathname + search), request.url));
  }

  // The page itself reports an ended session or an unavailable database.
  const pageSources =
    pathname === DASHBOARD_PATH ? await getVideoSources(request).catch(() => ({})) : {};
  const policy = createContentSecurityPolicy(pageSources);
  const headers = new Headers(request.headers);
  // Next.js reads the nonce for its scripts from this request header.
  headers.set('Content-Security-Policy', policy);
  headers.set(headerNames.pageUrl, pathname + search);
  return NextResponse.next({
    request: { headers },
    headers: {
      'Content-Security-Policy': policy,
      'X-Content-Type-Options': 'nosniff',
      'Referrer-Policy': 'same-origin',
    },
  });
}

// On /api the proxy would cost throughput and cut uploads at 10 MB, so it sees only escaped paths.
export const config = { matcher: ['/((?!api/|_next/|__nextjs|icon.svg).*)', '/api/(.*%.*)'] };
