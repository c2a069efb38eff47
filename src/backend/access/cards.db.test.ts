import { beforeAll, beforeEach, describe, expect, it } from 'vitest';
import { accessCardApi, blankCardApi, cardImportApi } from '@/contracts/access/card';
import { cardBatchApi } from '@/contracts/access/cardBatch';
import { cardHistoryApi } from '@/contracts/access/cardLogs';
import { apartmentApi } from '@/contracts/communities/apartment';
import { formatDay } from '@/logic/dates';
import type { ApiClient } from '@test/support/apiClient';
import { createBillingSite } from '@test/support/billing';
import { addResident, installTerminal, issueCard, TEST_CARD } from '@test/support/doors';
import { createStaffClient } from '@test/support/inProcess';
import { createCommunity, createSite, readFixture } from '@test/support/records';

const today = formatDay(Date.now(), 'Asia/Shanghai');

let admin: ApiClient;
let site: Awaited<ReturnType<typeof createSite>>;
let communityId: number;

beforeAll(async () => {
  admin = await createStaffClient();
});

beforeEach(async () => {
  site = await createSite(admin);
  communityId = site.communityId;
});

describe('a card number', () => {
  const getIssueStatus = async (cardNumber: string, cardNumberFormat: string) =>
    (
      await admin.request(accessCardApi.add, {
        residentId: site.owner.id,
        cardNumber,
        cardNumberFormat,
      })
    ).status;

  it.each([
    ['0005076483', 'decimal'],
    ['077,30211', 'wiegand26'],
    ['03764D00', 'reversedHex'],
  ])('is the same card as %s', async (text, format) => {
    await issueCard(admin, site.owner.id);
    expect(await getIssueStatus(text, format)).toBe(409);
    expect((await admin.call(accessCardApi.list, { communityId, keyword: text })).totalCount).toBe(
      1,
    );
  });

  it('in Wiegand 26 conflicts with a lost card that has its low bits', async () => {
    await admin.call(
      accessCardApi.reportLoss,
      await issueCard(admin, site.owner.id, { cardNumber: '1A2B3C4D' }),
    );
    expect(await getIssueStatus('043,15437', 'wiegand26')).toBe(409);
  });

  it('of 32 bits conflicts with an earlier Wiegand 26 number', async () => {
    await getIssueStatus('043,15437', 'wiegand26');
    expect(await getIssueStatus('1A2B3C4D', 'hex')).toBe(409);
  });

  it('is issued once when two desks enter it at once', async () => {
    expect(
      (
        await Promise.all([
          getIssueStatus('1A2B3C4D', 'hex'),
          getIssueStatus('043,15437', 'wiegand26'),
        ])
      ).sort(),
    ).toEqual([200, 409]);
  });

  it.each(['resume', 'restock'] as const)('that was replaced refuses %s', async (action) => {
    const { id } = await issueCard(admin, site.owner.id);
    await admin.call(accessCardApi.replace, { id, cardNumber: '42', cardNumberFormat: 'decimal' });
    expect((await admin.request(accessCardApi[action], { id })).status).toBe(409);
  });

  it('can be issued again after its return to stock, and keeps its history', async () => {
    await admin.call(accessCardApi.restock, await issueCard(admin, site.owner.id));
    const { id: cardId } = await issueCard(
      admin,
      (await addResident(admin, site.apartments[1].id, 'owner', { name: '王喆' })).id,
    );
    expect((await admin.call(cardHistoryApi.list, { cardId })).items).toMatchObject([
      { action: 'issue', holderName: '王喆' },
      { action: 'restock', holderName: '张伟' },
      { action: 'issue', holderName: '张伟' },
    ]);
  });
});

it('admits a household in arrears', async () => {
  const indebtedSite = await createBillingSite(admin);
  await indebtedSite.issueBills('2024-01');
  const gate = await installTerminal(
    admin,
    { communityId: indebtedSite.communityId },
    { isPolling: true },
  );
  await issueCard(admin, indebtedSite.owner.id);
  await gate.sendHeartbeat();
  expect(await indebtedSite.listBills()).toMatchObject([{ balanceCents: 21033 }]);
  expect(await gate.presentCard(TEST_CARD.decimal)).toBe(true);
});

it('renews no card of a selection that includes a lost one', async () => {
  const card = await issueCard(admin, site.owner.id, { validUntil: today });
  const lostCard = await admin.call(
    accessCardApi.reportLoss,
    await issueCard(admin, site.owner.id, { cardNumber: 'A1' }),
  );
  expect(
    (
      await admin.request(accessCardApi.renew, {
        ids: [card.id, lostCard.id],
        validUntil: '2090-01-31',
      })
    ).status,
  ).toBe(409);
  expect(await admin.call(accessCardApi.detail, card)).toMatchObject({ validUntil: today });
});

describe('a delivery', () => {
  const createBatch = (cardNumbers = '4D7602') =>
    admin.call(cardBatchApi.add, {
      communityId,
      name: cardNumbers,
      cardNumberFormat: 'hex',
      cardNumbers,
      consecutiveCount: 3,
    });

  it('loses a card from its stock when the card is issued', async () => {
    const batch = await createBatch();
    await issueCard(admin, site.owner.id);
    expect(await admin.call(cardBatchApi.detail, batch)).toMatchObject({
      cardCount: 3,
      blankCount: 2,
    });
    expect((await admin.request(cardBatchApi.del, batch)).status).toBe(409);
  });

  it('may not overlap another', async () => {
    await createBatch();
    await expect(createBatch('4D7604')).rejects.toThrow('004D7604');
  });

  it('cannot issue a card that is void', async () => {
    await createBatch();
    await admin.call(blankCardApi.void, {
      ids: (await admin.call(blankCardApi.list, { communityId })).items.map(({ id }) => id),
    });
    await expect(issueCard(admin, site.owner.id)).rejects.toThrow('409');
  });
});

describe('an import', () => {
  const importCards = async (file: File) =>
    admin.request(cardImportApi.import, { communityId, file, cardNumberFormat: 'decimal' });
  const listCards = async () =>
    (await admin.call(accessCardApi.list, { communityId, sortBy: 'cardNumber' })).items;

  beforeEach(async () => {
    communityId = (await createCommunity(admin)).id;
    await admin.call(apartmentApi.import, {
      communityId,
      file: await readFixture('apartments-clean.csv'),
    });
    await importCards(await readFixture('cards.csv'));
  });

  it('reads the sample file', async () => {
    expect(await listCards()).toMatchObject([
      { cardNumber: '004D7603', holderName: '张伟', validUntil: '2030-12-31' },
      { cardNumber: '00A1B2C3', holderName: '欧阳玥', validUntil: '2030-01-05' },
      { cardNumber: '1A2B3C4D', holderName: '王喆', validUntil: '2030-06-30' },
    ]);
  });

  it('changes nothing the second time', async () => {
    expect((await importCards(await readFixture('cards.csv'))).data).toMatchObject({
      createdCount: 0,
      updatedCount: 0,
    });
  });

  it('does not revive a lost card', async () => {
    await admin.call(accessCardApi.reportLoss, (await listCards())[0]);
    expect(await importCards(await readFixture('cards.csv'))).toMatchObject({
      status: 422,
      data: { rowErrors: [{ rowNumber: 2, columnName: '卡号' }] },
    });
  });

  it('names each bad row and writes nothing', async () => {
    const rows = [
      '楼栋,单元,房号,持卡人,卡号',
      '1栋,1单元,101,张伟,7',
      '1栋,1单元,101,张伟,0007',
      '1栋,1单元,999,张伟,8',
      '1栋,1单元,101,王喆,9',
      '1栋,1单元,101,张伟,4.39E+08',
    ];
    expect(
      (await importCards(new File([rows.join('\n')], 'cards.csv'))).data.rowErrors,
    ).toMatchObject(['卡号', '房号', '持卡人', '卡号'].map((columnName) => ({ columnName })));
    expect(await listCards()).toHaveLength(3);
  });
});
