// The frame that milestones, goals and the journal share: a list that only Pro can add to.
import { useNavigation } from '@react-navigation/native';
import type { ComponentProps, ReactNode } from 'react';
import type { FlatListProps } from 'react-native';
import { EmptyState } from '../../components/common/content/EmptyState';
import { ReadOnlyBanner } from '../../components/common/content/ReadOnlyBanner';
import { AddButton } from '../../components/common/controls/AddButton';
import { Button } from '../../components/common/controls/Button';
import { CardList } from '../../components/common/layout/CardList';
import { Page } from '../../components/common/layout/Page';
import { useOpenGated } from '../../hooks/flows/useGates';
import { useIsPro } from '../../hooks/queries/entitlement';
import type { Destination } from '../../navigation/routes';

interface ProListProps<Item> extends FlatListProps<Item> {
  title: string;
  addLabel: string;
  editor: Destination;
  /** A filter or search box above the cards. */
  controls?: ReactNode;
  empty: ComponentProps<typeof EmptyState>;
}

export function ProList<Item>({ title, addLabel, editor, controls, empty, ...list }: ProListProps<Item>) {
  const navigation = useNavigation();
  const needsPro = !useIsPro();
  const open = useOpenGated();
  const add = { label: addLabel, needsPro, onPress: () => open(editor) };
  const hasCards = Boolean(list.data?.length);
  const banner = needsPro && hasCards && <ReadOnlyBanner onSeePro={() => navigation.navigate('Upgrade')} />;
  return (
    <Page
      scroll={false}
      title={title}
      onBack={navigation.goBack}
      addButton={hasCards && <AddButton {...add} />}
    >
      <CardList
        ListHeaderComponent={
          controls || banner ? (
            <>
              {controls}
              {banner}
            </>
          ) : null
        }
        ListEmptyComponent={
          list.data && (
            <EmptyState {...empty}>
              <Button {...add} />
            </EmptyState>
          )
        }
        {...list}
      />
    </Page>
  );
}
