import type { Database } from '@/database/client';
import { insertRows } from '@/database/insertRows';
import { DAY_MS } from '@/logic/dates';
import { testLogins } from '@dev/testLogins';

const articles = [
  {
    title: '门禁设备离线的排查步骤',
    format: 'richText',
    locale: null,
    isPublished: true,
    content:
      '<p>设备离线期间，已下发的卡和人脸仍可开门，但<strong>挂失不会生效</strong>，请尽快处理。</p><ol><li>确认设备屏幕亮起，弱电箱电源正常。</li><li>检查网线或物联网卡是否到期。</li><li>断电 10 秒后重启，等待设备列表显示在线。</li><li>仍未恢复时点击页面右侧的<strong>售后反馈</strong>，写明设备序列号。</li></ol>',
  },
  {
    title: '月末收费对账清单',
    format: 'markdown',
    locale: null,
    isPublished: true,
    content:
      '## 每月最后一个工作日\n\n1. 确认所有收费员已**交班**。\n2. 核对**转账待核**中的款项是否全部到账。\n3. 导出当月的**缴费记录**，与银行流水比对。\n\n## 发现差额\n\n缴费记录不能修改。请物业经理办理退款并写明原因，再重新收款。',
  },
  {
    title: 'Handing over a new community',
    format: 'markdown',
    locale: 'en',
    isPublished: true,
    content:
      'Collect these from the developer **two weeks** before residents move in:\n\n- The apartment list with areas and owners, as a spreadsheet\n- The serial number and location of each door terminal\n- The approved fee rates and their start dates\n\nTest one card at every gate before issuing cards to residents.',
  },
  {
    title: '春节假期值班安排',
    format: 'richText',
    locale: 'zh',
    isPublished: false,
    content: '<p>假期期间售后每天 9:00 至 18:00 值班。门禁或道闸无法开启的工单优先处理。</p>',
  },
] as const;

const errors = [
  {
    source: 'browser',
    path: '/manage/manage',
    message: 'The play() request was interrupted by a new load request.',
    accountName: testLogins.guard.name,
    occurrenceCount: 3,
  },
  {
    source: 'server',
    path: 'job:sendMail',
    message: 'Connection timeout',
    accountName: null,
    occurrenceCount: 2,
  },
] as const;

export async function loadToolbox(db: Database): Promise<void> {
  const getPastTime = (index: number): Date => new Date(Date.now() - (index + 1) * 6.3 * DAY_MS);
  await insertRows(
    db,
    'articles',
    articles.map((article, index) => ({
      ...article,
      sortOrder: index + 1,
      authorName: testLogins.editor.name,
      updatedAt: getPastTime(index),
    })),
  );
  await insertRows(
    db,
    'errorLogEntries',
    errors.map((error, index) => ({
      ...error,
      fingerprint: error.path,
      firstSeenAt: getPastTime(index + 2),
      lastSeenAt: getPastTime(index),
    })),
  );
}
