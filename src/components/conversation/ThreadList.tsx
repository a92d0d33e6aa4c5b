import ArrowDown from 'lucide-react-native/icons/arrow-down';
import MessageSquare from 'lucide-react-native/icons/message-square';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import type { ThreadHead } from '../../../core/api/inbox';
import { MINUTE, storeDate } from '../../../core/time';
import { threadStrings } from '../../constants/strings/inbox';
import { layout } from '../../constants/theme';
import { useSession } from '../../context/SessionContext';
import { useBubbleActions } from '../../hooks/inbox/useBubbleActions';
import type { Thread } from '../../hooks/inbox/useThread';
import { pagingOf } from '../../hooks/paging';
import { useNow } from '../../hooks/useNow';
import type { Bubble } from '../../types/inbox';
import { dayLabel } from '../../utils/thread';
import { IconButton } from '../common/buttons/IconButton';
import { Card } from '../common/layout/Card';
import { MessagePanel } from '../common/layout/MessagePanel';
import { QueryView } from '../common/layout/QueryView';
import { MoreRows } from '../common/lists/MoreRows';
import { AppText } from '../common/text/AppText';
import { EditTextSheet } from './EditTextSheet';
import { TextBubble } from './TextBubble';

/** What came with the lead, so that the first text can answer it. */
function LeadComments({
  source,
  receivedAt,
  vehicleOfInterest,
  notes,
}: NonNullable<ThreadHead['lead']>): ReactElement {
  const { timezone } = useSession().dealership;
  const today = storeDate(useNow(MINUTE), timezone);
  const day = dayLabel(storeDate(Date.parse(receivedAt), timezone), today);
  return (
    <Card style={styles.card}>
      <AppText variant="eyebrow" tone="muted">
        {[threadStrings.lead, source, day].filter(Boolean).join(' · ')}
      </AppText>
      {vehicleOfInterest ? (
        <AppText variant="strong">{vehicleOfInterest}</AppText>
      ) : null}
      <AppText selectable>{notes}</AppText>
    </Card>
  );
}

const NEAR_END = 60;

/** Upside down, so that the newest text stays above a rising keyboard. */
export function ThreadList({ thread }: { thread: Thread }): ReactElement {
  const { bubbles, head, query, atEnd, setAtEnd, hasNewTexts } = thread;
  const { timezone } = useSession().dealership;
  const now = useNow(MINUTE);
  const [editing, setEditing] = useState<Bubble | null>(null);
  const actionsFor = useBubbleActions(thread, setEditing);
  const paging = pagingOf(query);

  const list = useRef<FlatList<Bubble>>(null);
  const justWritten = bubbles[0]?.unsent?.id;
  useEffect(() => {
    if (justWritten) {
      list.current?.scrollToOffset({ offset: 0 });
    }
  }, [justWritten]);

  const dateOf = (bubble?: Bubble) =>
    bubble ? storeDate(Date.parse(bubble.at), timezone) : '';

  function renderBubble(bubble: Bubble, index: number): ReactElement {
    const date = dateOf(bubble);
    return (
      <View>
        {date > dateOf(bubbles[index + 1]) && (
          <AppText variant="eyebrow" tone="muted" style={styles.day}>
            {dayLabel(date, storeDate(now, timezone))}
          </AppText>
        )}
        <TextBubble bubble={bubble} actions={actionsFor(bubble)} now={now} />
      </View>
    );
  }

  return (
    <>
      <FlatList
        ref={list}
        inverted
        testID="thread"
        tabIndex={0}
        data={bubbles}
        renderItem={({ item, index }) => renderBubble(item, index)}
        ListFooterComponent={
          <>
            <MoreRows paging={paging} />
            {head?.lead && !query.hasNextPage && (
              <LeadComments {...head.lead} />
            )}
            <QueryView query={query}>
              {() =>
                bubbles.length === 0 &&
                thread.mayText && (
                  <MessagePanel icon={MessageSquare} {...threadStrings.empty} />
                )
              }
            </QueryView>
          </>
        }
        ListFooterComponentStyle={bubbles.length === 0 && styles.alone}
        onEndReached={paging.loadMore}
        onScroll={({ nativeEvent }) =>
          setAtEnd(nativeEvent.contentOffset.y < NEAR_END)
        }
        scrollEventThrottle={100}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
      />
      {!atEnd && (
        <View style={styles.latest}>
          <IconButton
            icon={ArrowDown}
            variant={hasNewTexts ? 'primary' : 'secondary'}
            label={hasNewTexts ? threadStrings.newText : threadStrings.latest}
            onPress={() => list.current?.scrollToOffset({ offset: 0 })}
          />
        </View>
      )}
      {editing && (
        <EditTextSheet
          bubble={editing}
          firstName={head?.firstName ?? ''}
          onClose={() => setEditing(null)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  card: { gap: 4, marginVertical: 8 },
  content: { flexGrow: 1, paddingHorizontal: layout.margin },
  alone: { flexGrow: 1, justifyContent: 'center' },
  day: { paddingTop: 8, paddingBottom: 12, textAlign: 'center' },
  latest: { position: 'absolute', bottom: 10, alignSelf: 'center' },
});
