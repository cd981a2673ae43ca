import { useFocusEffect } from '@react-navigation/native';
import { type ReactElement, useCallback, useState } from 'react';
import { VirtualizedList } from 'react-native';
import { Failure } from '@/components/ui/Failure';
import { Page } from '@/components/ui/Page';
import { PillButton } from '@/components/ui/PillButton';
import { TopBar } from '@/components/ui/TopBar';
import { useLibraryQuery } from '@/hooks/useLibraryQuery';
import { useToday } from '@/hooks/useToday';
import type { ScreenProps } from '@/navigation/routes';
import {
  countContents,
  type ListedImage,
  listImages,
} from '@/services/library/queries/deckContents';
import { findDeck } from '@/services/library/queries/decks';
import { countOf } from '@/utils/countOf';
import { BasicCardRow } from '../components/BasicCardRow';
import { DeckOverview } from '../components/DeckOverview';
import { DeckTopBar } from '../components/DeckTopBar';
import { ImageRow } from '../components/ImageRow';
import { SelectionActions } from '../components/SelectionActions';
import { useListedItem } from '../hooks/useListedItem';

export const DeckDetailScreen = ({
  navigation,
  route,
}: ScreenProps<'DeckDetail'>): ReactElement => {
  const { deckId } = route.params;
  const today = useToday();
  // Null unless images are being selected.
  const [selected, setSelected] = useState<readonly ListedImage[] | null>(null);
  // Read ahead of the deck, so that the screen opens with its first rows.
  useListedItem('images', listImages, deckId, 0);
  const { data, error, refetch } = useLibraryQuery(
    ['deckDetail', deckId],
    async (sql, now) => {
      const [deck, contents] = await Promise.all([
        findDeck(sql, now, deckId),
        countContents(sql, deckId),
      ]);
      return { deck, contents };
    },
  );

  // Deleted here, or on another device.
  const isGone = data?.deck === null;
  useFocusEffect(
    useCallback(() => {
      if (isGone) navigation.goBack();
    }, [isGone, navigation]),
  );

  if (error) {
    return (
      <Page header={<TopBar title="Deck" onBack={navigation.goBack} />}>
        <Failure
          title="The deck did not load"
          error={error}
          onAction={refetch}
        />
      </Page>
    );
  }
  if (!data?.deck) return <Page scrolls={false} />;

  const { deck, contents } = data;
  const stopSelecting = (): void => setSelected(null);
  const header = selected ? (
    <TopBar
      title={deck.name}
      subtitle={
        selected.length > 0
          ? `${countOf(selected.length, 'image')} selected`
          : 'Tap images to reorder, rename, move or delete'
      }
    >
      <PillButton
        label="Done"
        tone="quiet"
        size="small"
        onPress={stopSelecting}
      />
    </TopBar>
  ) : (
    <DeckTopBar deck={deck} today={today} />
  );
  const footer = selected && (
    <SelectionActions
      deckId={deckId}
      selected={selected}
      onFinished={stopSelecting}
    />
  );
  return (
    <Page scrolls={false} header={header} footer={footer}>
      <VirtualizedList<number>
        data={contents}
        getItemCount={() =>
          contents.images + (selected ? 0 : contents.basicCards)
        }
        getItem={(_, index) => index}
        keyExtractor={String}
        initialNumToRender={4}
        windowSize={5}
        ListHeaderComponent={
          selected ? null : (
            <DeckOverview
              deck={deck}
              contents={contents}
              today={today}
              onStartSelecting={() => setSelected([])}
            />
          )
        }
        renderItem={({ index }) =>
          index < contents.images ? (
            <ImageRow
              deckId={deckId}
              index={index}
              selected={selected}
              onSelect={setSelected}
            />
          ) : (
            <BasicCardRow deckId={deckId} index={index - contents.images} />
          )
        }
      />
    </Page>
  );
};
