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
import { Fetched } from "@/ui/Fetched";
import { IconButton } from "@/ui/IconButton";
import { List } from "@/ui/List";
import { Screen } from "@/ui/Screen";
import { ShowMore } from "@/ui/ShowMore";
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
        <Fetched
          list={people}
          failed="People did not load"
          empty={{
            icon: UsersIcon,
            title: "Nobody matches",
            hint: "Try fewer letters, or drop a filter.",
            children: <Button label="Show everyone" onPress={clearPeopleFilters} />,
          }}
        >
          {(found) => (
            <List
              key={JSON.stringify(query)}
              data={found}
              keyExtractor={({ id }) => id}
              renderItem={({ item }) => (
                <PersonRow person={item} now={now} tag={tags.get(item.id)} />
              )}
              onEndReached={() => void people.fetchNextPage({ cancelRefetch: false })}
              ListFooterComponent={<ShowMore list={people} />}
              contentContainerStyle={styles.rows}
            />
          )}
        </Fetched>
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  column: { flex: 1, alignSelf: "center", width: "100%", maxWidth: 720 },
  rows: { paddingHorizontal: spacing.sm, paddingBottom: spacing.sm },
});
