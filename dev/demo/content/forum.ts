import type { ForumPost } from '@/contracts/content/forumPost';
import type { Database } from '@/database/client';
import { insertRows } from '@/database/insertRows';
import { forumPostQueries } from '@/database/queries/content/forumPosts';
import { getInstantDaysAgo, saveIllustration } from '@dev/demo/content/support';
import type { Demo, DemoCommunity } from '@dev/demo/demo';
import { getDemoResident } from '@dev/demo/demoResident';
import { faker } from '@dev/demo/random';
import type { MotifName } from '@dev/pictures/illustration';

interface DemoPost
  extends
    Pick<ForumPost, 'topic' | 'content'>,
    Partial<Pick<ForumPost, 'status' | 'rejectionReason'>> {
  ageDays: number;
  motif?: MotifName;
  comments?: string[];
}

const OTHER_COMMUNITY_POST_COUNT = 4;

const posts: DemoPost[] = [
  {
    ageDays: 58,
    topic: 'chat',
    content: '每周三、周五晚上七点，中心广场有羽毛球局，水平不限，带拍子来就行。',
    comments: ['新手可以参加吗？', '当然可以，还有多的拍子。'],
  },
  {
    ageDays: 37,
    topic: 'help',
    content: '刚搬来不久，请问附近哪家幼儿园接收插班生？孩子四岁半。',
    comments: ['南门对面那家每学期有几个名额，可以先去登记。'],
  },
  {
    ageDays: 22,
    topic: 'secondHand',
    content: '低息贷款，当天放款，有需要的邻居私信我。',
    status: 'rejected',
    rejectionReason: '邻里圈不接受商业推广。',
  },
  {
    ageDays: 12,
    topic: 'chat',
    motif: 'sunset',
    content: '今天傍晚从阳台看出去的晚霞，分享给还在加班的邻居。',
    comments: ['太美了！', '刚好错过，谢谢分享。'],
  },
  {
    ageDays: 5,
    topic: 'secondHand',
    motif: 'bicycle',
    content:
      '孩子长高了，16 寸儿童自行车送给有需要的邻居。八成新，刹车刚换过，辅助轮也在，周末可自取。',
    comments: ['请问还在吗？我家孩子五岁正合适。', '排个队，前面不要的话我要。'],
  },
  {
    ageDays: 3,
    topic: 'lostAndFound',
    motif: 'keys',
    content: '在儿童乐园长椅上捡到两把钥匙，已交到东门岗亭，失主可以去认领。',
    comments: ['是我妈妈丢的，已经取回，非常感谢！'],
  },
  {
    ageDays: 2,
    topic: 'help',
    motif: 'cat',
    content: '车棚附近有只橘猫，很亲人，看着像家养走丢的。先放了些水和猫粮，是谁家的快来接它回去。',
    comments: [
      '好像是 3 栋的“年糕”，我去问问。',
      '晚上降温，我送个纸箱过去。',
      '已经联系上主人了。',
    ],
  },
  {
    ageDays: 1,
    topic: 'help',
    content: '请问哪位邻居有冲击钻可以借用半小时？想在墙上装个书架。',
    status: 'pending',
  },
];

async function loadPost(
  db: Database,
  { id: communityId, residents }: DemoCommunity,
  residentId: number,
  { ageDays, motif, comments = [], ...post }: DemoPost,
): Promise<void> {
  const photoFileIds = motif
    ? [await saveIllustration(db, 'forumPost', communityId, { motif, aspectRatio: 4 / 3 })]
    : [];
  const postId = await forumPostQueries.insert(db, {
    ...post,
    communityId,
    residentId,
    photoFileIds,
    status: post.status ?? 'published',
    createdAt: getInstantDaysAgo(ageDays),
  });
  if (post.status) return;

  const readers = faker.helpers
    .arrayElements(residents, { min: 4, max: 28 })
    .map(({ id }) => ({ communityId, postId, residentId: id }));
  await insertRows(db, 'forumLikes', readers);
  await insertRows(
    db,
    'forumComments',
    comments.map((content, index) => ({
      ...readers[index],
      content,
      createdAt: getInstantDaysAgo(ageDays, 10 + 2 * index),
    })),
  );
}

export async function loadForum(db: Database, demo: Demo): Promise<void> {
  const [firstCommunity, ...otherCommunities] = demo.communities;
  // The other communities get older copies, so that a list of all communities shows no pairs.
  for (const community of otherCommunities.toReversed()) {
    for (const post of posts.slice(-OTHER_COMMUNITY_POST_COUNT)) {
      const ageDays = post.ageDays + posts[0].ageDays * demo.communities.indexOf(community);
      const author = faker.helpers.arrayElement(community.residents);
      await loadPost(db, community, author.id, { ...post, ageDays, status: undefined });
    }
  }
  for (const post of posts) {
    const author =
      post.motif === 'bicycle'
        ? getDemoResident(demo)
        : faker.helpers.arrayElement(firstCommunity.residents);
    await loadPost(db, firstCommunity, author.id, post);
  }
}
