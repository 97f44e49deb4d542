import type { Club, NewsPost } from '@poker/contract';
import { hasRole, NOTICE_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { ClubAvatar, Loaded, newId, useApiMutation, usePagedQuery } from '../../data';
import {
  Button,
  Card,
  ConfirmDialog,
  EmptyState,
  formatDay,
  formatDayAndTime,
  IconButton,
  ListItem,
  Row,
  Text,
  useColors,
} from '../../ui';
import { Newspaper, Pencil, Pin, PinOff, Plus, Trash2 } from '../../ui/icons';
import { LinkedText } from '../../ui/linked-text';
import { LongList } from '../../ui/long-list';
import { WritingSheet } from './writing-sheet';

export function NewsTab({ club }: { club: Club }): ReactNode {
  const clubId = club.id;
  const isStaff = hasRole(club.role, 'staff');
  const news = usePagedQuery('GET /clubs/:clubId/news', { clubId });
  const save = useApiMutation('PUT /clubs/:clubId/news/:postId', { onError: () => undefined });
  const pin = useApiMutation('PATCH /clubs/:clubId/news/:postId');
  const remove = useApiMutation('DELETE /clubs/:clubId/news/:postId');
  const [writing, setWriting] = useState<Pick<NewsPost, 'id' | 'body'>>();
  const [deletingId, setDeletingId] = useState<string>();

  const header = (
    <>
      {news.data?.length === 0 && (
        <EmptyState
          icon={Newspaper}
          title={t('No news yet')}
          message={t('What the club’s staff post will appear here.')}
        />
      )}
      {isStaff && <Button label={t('Post news')} icon={Plus} onPress={() => setWriting({ id: newId(), body: '' })} />}
    </>
  );
  const controls = (post: NewsPost): ReactNode => (
    <Row style={{ gap: 0, justifyContent: 'flex-end', marginRight: -12, marginBottom: -12 }}>
      <IconButton
        label={post.pinnedAt ? t('Unpin') : t('Pin post')}
        icon={post.pinnedAt ? PinOff : Pin}
        onPress={() => pin.mutate({ clubId, postId: post.id, body: { isPinned: !post.pinnedAt } })}
      />
      <IconButton label={t('Edit post')} icon={Pencil} onPress={() => setWriting(post)} />
      <IconButton label={t('Delete post')} icon={Trash2} onPress={() => setDeletingId(post.id)} />
    </Row>
  );
  return (
    <>
      <Loaded query={news}>
        {(posts) => (
          <LongList isSpaced items={posts} keyOf={({ id }) => id} header={header} onEndReached={news.loadMore}>
            {(post) => (
              <Post clubId={clubId} post={post}>
                {isStaff && controls(post)}
              </Post>
            )}
          </LongList>
        )}
      </Loaded>
      {writing && (
        <WritingSheet
          title={writing.body ? t('Edit news') : t('Write news')}
          label={t('News')}
          initial={writing.body}
          isNew={writing.body === ''}
          limits={NOTICE_LIMITS.news}
          save={(body) => save.mutateAsync({ clubId, postId: writing.id, body })}
          onClose={() => setWriting(undefined)}
        />
      )}
      {deletingId && (
        <ConfirmDialog
          title={t('Delete this post?')}
          message={t('It goes for every member.')}
          confirmLabel={t('Delete')}
          onConfirm={() => remove.mutate({ clubId, postId: deletingId })}
          onClose={() => setDeletingId(undefined)}
        />
      )}
    </>
  );
}

function Post({ clubId, post, children }: { clubId: string; post: NewsPost; children: ReactNode }): ReactNode {
  const { authorName, body, createdAt, editedAt, pinnedAt } = post;
  const { accent } = useColors();
  const edited = editedAt ? `\n${t('Edited {when}', { when: formatDayAndTime(editedAt) })}` : '';
  return (
    <Card style={{ paddingTop: 6, gap: 0 }}>
      {pinnedAt && (
        <Row style={{ gap: 6, paddingTop: 8 }}>
          <Pin size={14} color={accent} />
          <Text variant="label" tone="accent">
            {t('Pinned {when}', { when: formatDay(pinnedAt) })}
          </Text>
        </Row>
      )}
      <ListItem
        leading={<ClubAvatar clubId={clubId} playerId={post.authorId} name={authorName} />}
        title={authorName}
        detail={formatDayAndTime(createdAt) + edited}
      />
      <Text selectable>
        <LinkedText>{body}</LinkedText>
      </Text>
      {children}
    </Card>
  );
}
