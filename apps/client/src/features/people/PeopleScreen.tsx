import { MINUTE } from "@voice-chat/protocol/limits";
import { tagNamesakes } from "@voice-chat/rules/namesakes";
import { CompassIcon } from "phosphor-react-native/src/icons/Compass";
import { UsersIcon } from "phosphor-react-native/src/icons/Users";
import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";

import { openPane } from "@/features/navigation/navigate";
import { useServerNow } from "@/platform/connectionState";
import { usePagedQuery } from "@/platform/queries";
import { Button } from "@/ui/Button";
import { IconButton } from "@/ui/IconButton";
import { List } from "@/ui/List";
import { ErrorNotice, Notice } from "@/ui/Notice";
import { Screen } from "@/ui/Screen";
import { ShowMore } from "@/ui/ShowMore";
import { SkeletonRows } from "@/ui/Skeleton";
import { spacing } from "@/ui/tokens";

import { clearPeopleFilters, PeopleFilters, usePeopleFilters } from "./PeopleFilters";
import { PersonRow } from "./PersonRow";

export function PeopleScreen(): ReactNode {
  const query = usePeopleFilters();
  const now = useServerNow(MINUTE);
  const people = usePagedQuery("GET /people", { query }, (last) => ({
    after: last.id,
    activeAt: last.lastActiveAt,
  }));
  const tags = tagNamesakes(people.data ?? []);

  return (
    <Screen
      title="People"
      actions={
        <IconButton
          icon={CompassIcon}
          label="Discover servers"
          onPress={() => openPane("/discover")}
        />
      }
    >
      <View style={styles.column}>
        <PeopleFilters />
        {people.isPending && <SkeletonRows />}
        {people.isLoadingError && (
          <ErrorNotice title="People did not load" error={people.error} onRetry={people.refetch} />
        )}
        {people.data?.length === 0 && (
          <Notice
            icon={UsersIcon}
            title="Nobody matches"
            hint="Try fewer letters, or drop a filter."
          >
            <Button label="Show everyone" onPress={clearPeopleFilters} />
          </Notice>
        )}
        {!!people.data?.length && (
          <List
            key={JSON.stringify(query)}
            data={people.data}
            keyExtractor={({ id }) => id}
            renderItem={({ item }) => <PersonRow person={item} now={now} tag={tags.get(item.id)} />}
            onEndReached={() => void people.fetchNextPage({ cancelRefetch: false })}
            ListFooterComponent={<ShowMore list={people} />}
            contentContainerStyle={styles.rows}
          />
        )}
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  column: { flex: 1, alignSelf: "center", width: "100%", maxWidth: 720 },
  rows: { paddingHorizontal: spacing.sm, paddingBottom: spacing.sm },
});
