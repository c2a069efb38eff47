import { subDays } from 'date-fns';
import type { Database } from '@/database/client';
import { insertRows } from '@/database/insertRows';
import { syncAllowlists } from '@/database/queries/parking/allowlists';
import type { Demo, DemoCommunity } from '@dev/demo/demo';
import { loadLot, lotPlans } from '@dev/demo/parking/facilities';
import { loadHistory } from '@dev/demo/parking/history';
import { loadPasses, loadVehicles } from '@dev/demo/parking/passes';
import { BLOCKED_PLATES, PLATE_PREFIXES } from '@dev/demo/parking/plates';
import { generateStays } from '@dev/demo/parking/stays';

const firstCommunitySizes = [
  { capacity: 80, passCount: 48, dailyCount: 4, photoCount: 6 },
  { capacity: 36, passCount: 16, dailyCount: 2, photoCount: 4 },
];
const otherCommunitySizes = [{ capacity: 24, passCount: 10, dailyCount: 1, photoCount: 1 }];

async function loadCommunityParking(
  db: Database,
  community: DemoCommunity,
  communityIndex: number,
): Promise<void> {
  const communityId = community.id;
  const owners = community.residents.filter(({ occupancyType }) => occupancyType === 'owner');
  const sizes = communityIndex === 0 ? firstCommunitySizes : otherCommunitySizes;
  for (const [index, size] of sizes.entries()) {
    const plan = { ...lotPlans[index], communityId, platePrefix: PLATE_PREFIXES[communityIndex] };
    const lot = await loadLot(db, plan, size.capacity);
    const passHolders = await loadPasses(db, community, lot, owners.splice(0, size.passCount));
    await loadVehicles(db, lot, owners.splice(0, 3));
    await loadVehicles(db, lot, owners.splice(0, 1), 'pending');
    await loadHistory(db, lot, generateStays(lot, passHolders, size.dailyCount), size.photoCount);
  }
  await insertRows(
    db,
    'blockedPlates',
    BLOCKED_PLATES.slice(0, sizes.length + 1).map((entry, position) => ({
      ...entry,
      communityId,
      createdAt: subDays(new Date(), 20 + 31 * position),
    })),
  );
  await syncAllowlists(db, communityId);
}

export async function loadParking(db: Database, demo: Demo): Promise<void> {
  for (const [index, community] of demo.communities.entries()) {
    await loadCommunityParking(db, community, index);
  }
  await db.updateTable('cameraAllowlistEntries').set({ sentAt: new Date() }).execute();
}
