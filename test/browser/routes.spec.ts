import { expect } from '@playwright/test';
import { headerNames } from '@/constants/http';
import { auditEntryApi } from '@/contracts/accounts/auditEntry';
import { systemApi } from '@/contracts/system';
import { TEST_PASSWORD } from '@dev/testLogins';
import { test } from '@test/support/browser';
import { createCommunity } from '@test/support/records';

test('a route serves each documented endpoint and asks an anonymous caller to sign in', async ({
  admin,
  request,
}) => {
  const { paths } = await (await admin.send(systemApi.openApi)).json();
  for (const [path, operations] of Object.entries<Record<string, { security?: unknown[] }>>(
    paths,
  )) {
    for (const [method, { security }] of Object.entries(operations)) {
      if (security?.length === 0) continue;
      const response = await request.fetch(path.replace(/\{\w+\}/g, '1'), { method });
      expect(response.status(), `${method} ${path}`).toBe(401);
    }
  }
});

test('the session calls also answer at the path of the specification', async ({ request }) => {
  const response = await request.post('/api/vue-admin-template/user/login', {
    form: { username: 'admin', password: TEST_PASSWORD },
  });
  expect(await response.json()).toMatchObject({ code: 200, data: { token: expect.any(String) } });
});

test('the audit log ignores a client address that no configured proxy has forwarded', async ({
  admin,
}) => {
  const { id: communityId } = await createCommunity(
    admin.withHeaders({
      'X-Forwarded-For': '203.0.113.7',
      [headerNames.clientAddress]: '203.0.113.7',
    }),
  );
  expect((await admin.call(auditEntryApi.list, { communityId })).items).toMatchObject([
    { ipAddress: '127.0.0.1' },
  ]);
});

// The generated tests call the endpoints without Next.js, which decodes the path.
for (const segment of ['a%00b', '%E0%A4%A', '%ED%A0%80']) {
  test(`the path segment ${segment} is refused`, async ({ request }) => {
    expect((await request.get(`/api/player/${segment}/program`)).status()).toBe(400);
  });
}
