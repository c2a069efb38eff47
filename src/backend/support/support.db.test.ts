import { beforeAll, beforeEach, describe, expect, it } from 'vitest';
import { getDatabase } from '@/backend/database';
import { roleIds } from '@/constants/roles';
import { sessionApi } from '@/contracts/accounts/session';
import { countersContract } from '@/contracts/home/counters';
import { feedbackApi } from '@/contracts/support/feedback';
import { supportTicketApi } from '@/contracts/support/supportTicket';
import { noticeInboxApi, systemNoticeApi } from '@/contracts/support/systemNotice';
import type { ApiClient } from '@test/support/apiClient';
import { deliverMail } from '@test/support/deliverMail';
import { openEventStream } from '@test/support/eventStream';
import { createStaffClient } from '@test/support/inProcess';
import { createCommunity } from '@test/support/records';

let support: ApiClient;
let sender: ApiClient;
let colleague: ApiClient;
let communityId: number;

const countUnreadReplies = async () => (await sender.call(countersContract)).unreadReply;

beforeAll(async () => {
  communityId = (await createCommunity(await createStaffClient(), { name: '翠湖花园' })).id;
  support = await createStaffClient(roleIds.support);
  colleague = await createStaffClient(roleIds.manager, [communityId]);
});

beforeEach(async () => {
  sender = await createStaffClient(roleIds.frontDesk, [communityId]);
});

describe('feedback', () => {
  const sendFeedback = () =>
    sender.call(feedbackApi.add, {
      content: 'The export is slow',
      contactName: '李娜',
      mobile: 'WeChat: lina',
    });
  const answerFeedback = async () =>
    support.call(feedbackApi.reply, { feedbackId: (await sendFeedback()).id, content: 'Fixed' });

  it('asks for each missing field by its own message', async () => {
    const { data } = await sender
      .withHeaders({ 'Accept-Language': 'zh' })
      .request(feedbackApi.add, { content: ' ' });
    expect(data.fieldErrors).toEqual({
      content: '请输入问题描述',
      contactName: '请输入您的姓名',
      mobile: '请输入联系方式',
    });
  });

  it('joins the queue with the community of its sender', async () => {
    const { id } = await sendFeedback();
    expect((await support.call(feedbackApi.list, { status: 'open' })).items[0]).toMatchObject({
      id,
      communityNames: ['翠湖花园'],
    });
  });

  it('pushes a reply to its sender only', async () => {
    const [senderStream, colleagueStream] = await Promise.all([
      openEventStream(sender),
      openEventStream(colleague),
    ]);
    await answerFeedback();
    await expect
      .poll(() => senderStream.messages)
      .toContainEqual({ code: 9, kind: 'supportReply', msg: 'Fixed' });
    expect(colleagueStream.messages).toEqual([{ code: 0 }]);
  });

  it('mails a reply to a verified address', async () => {
    const { id } = await sender.call(sessionApi.info);
    await getDatabase()
      .updateTable('staffAccounts')
      .set({ email: 'li@example.com', isEmailVerified: true })
      .where('id', '=', id)
      .execute();
    await answerFeedback();
    expect(await deliverMail('li@example.com')).toMatchObject([
      { text: expect.stringContaining('Fixed') },
    ]);
  });

  it('counts a reply until its sender has read it', async () => {
    const feedback = await answerFeedback();
    expect(await countUnreadReplies()).toBe(1);
    await sender.call(feedbackApi.markRead, feedback);
    expect(await countUnreadReplies()).toBe(0);
  });

  it('returns to the queue when its sender replies', async () => {
    const { id } = await answerFeedback();
    expect(
      await sender.call(feedbackApi.reply, { feedbackId: id, content: 'Still slow' }),
    ).toMatchObject({ status: 'open' });
  });

  it('stores the fields that support corrects', async () => {
    const { id, rowVersion } = await sendFeedback();
    expect(
      await support.call(feedbackApi.edit, { id, rowVersion, mobile: '13800000002' }),
    ).toMatchObject({ mobile: '13800000002', contactName: '李娜', status: 'open' });
  });

  it('is hidden from a colleague', async () => {
    const { id } = await sendFeedback();
    expect((await colleague.call(feedbackApi.ownList)).items).toEqual([]);
    expect(
      await colleague.request(feedbackApi.reply, { feedbackId: id, content: 'Hello' }),
    ).toMatchObject({ status: 404 });
  });
});

describe('a remote assistance ticket', () => {
  const remoteToolCode = 'tool-secret';
  const openTicket = () =>
    sender.call(supportTicketApi.add, { remoteToolId: 123456789, remoteToolCode });
  const closeTicket = async () =>
    support.call(supportTicketApi.edit, {
      ...(await openTicket()),
      status: 'closed',
      resolution: 'Reinstalled',
    });

  it('needs both codes of the remote tool', async () => {
    expect((await sender.request(supportTicketApi.add)).data.fieldErrors).toEqual({
      remoteToolId: 'Please enter the remote tool identification code',
      remoteToolCode: 'Please enter the verification code',
    });
  });

  it('shows its codes to support', async () => {
    expect(await support.call(supportTicketApi.detail, await openTicket())).toMatchObject({
      remoteToolId: '123456789',
      remoteToolCode,
    });
  });

  it('keeps its code out of tables, lists and exports', async () => {
    await openTicket();
    const texts = await Promise.all([
      getDatabase().selectFrom('supportTickets').selectAll().execute(),
      getDatabase().selectFrom('auditEntries').selectAll().execute(),
      support.call(supportTicketApi.list),
      (await support.send(supportTicketApi.export, { format: 'csv' })).text(),
    ]);
    expect(JSON.stringify(texts)).not.toContain(remoteToolCode);
  });

  it('loses its code on closing', async () => {
    expect(await support.call(supportTicketApi.detail, await closeTicket())).toMatchObject({
      remoteToolCode: null,
    });
  });

  it('shows its outcome to the sender', async () => {
    await closeTicket();
    expect((await sender.call(supportTicketApi.ownList)).items).toMatchObject([
      { resolution: 'Reinstalled', hasUnreadReply: true },
    ]);
  });

  it('keeps its handler when someone else corrects a field', async () => {
    const { id, rowVersion, handlerName } = await support.call(supportTicketApi.edit, {
      ...(await openTicket()),
      status: 'inProgress',
    });
    const administrator = await createStaffClient();
    expect(
      await administrator.call(supportTicketApi.edit, { id, rowVersion, content: 'No printer' }),
    ).toMatchObject({ content: 'No printer', handlerName });
  });

  it('cannot be reopened', async () => {
    expect(
      await support.request(supportTicketApi.edit, { ...(await closeTicket()), status: 'open' }),
    ).toMatchObject({ status: 409 });
  });
});

describe('a system notice', () => {
  const addNotice = (fields = {}) =>
    support.call(systemNoticeApi.add, { name: 'Maintenance', content: '<p>Sunday</p>', ...fields });
  const isUnread = async (client: ApiClient, { id }: { id: number }) =>
    (await client.call(noticeInboxApi.list, { status: 1, ids: [id] })).totalCount === 1;

  it('is unread for each account until that account reads it', async () => {
    const notice = await addNotice();
    await sender.call(noticeInboxApi.read, notice);
    expect([await isUnread(sender, notice), await isUnread(colleague, notice)]).toEqual([
      false,
      true,
    ]);
  });

  it('is hidden until it is published', async () => {
    const notice = await addNotice({ status: 0 });
    expect(await sender.request(noticeInboxApi.read, notice)).toMatchObject({ status: 404 });
    expect(await isUnread(sender, notice)).toBe(false);
    await support.call(systemNoticeApi.edit, { ...notice, status: 1 });
    expect(await isUnread(sender, notice)).toBe(true);
  });

  it('does not pop up for an account that was created long after it', async () => {
    const notice = await addNotice();
    await getDatabase()
      .updateTable('systemNotices')
      .set({ publishedAt: new Date(0) })
      .execute();
    expect(await isUnread(sender, notice)).toBe(false);
  });

  it('is stored without scripts', async () => {
    expect(
      await addNotice({ content: '<p onclick="run()">Hi</p><script>run()</script>' }),
    ).toMatchObject({ content: '<p>Hi</p>' });
  });
});
