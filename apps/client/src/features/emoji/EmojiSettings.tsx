import type { CustomEmoji } from "@voice-chat/protocol/emoji";
import { EMOJI_BYTES, KB } from "@voice-chat/protocol/limits";
import type { Server } from "@voice-chat/protocol/servers";
import { PlusIcon } from "phosphor-react-native/src/icons/Plus";
import { SmileyIcon } from "phosphor-react-native/src/icons/Smiley";
import { TrashIcon } from "phosphor-react-native/src/icons/Trash";
import type { ReactNode } from "react";
import { StyleSheet } from "react-native";

import { pickFiles } from "@/features/messages/files/pick";
import { formatSize } from "@/features/messages/files/pickedFile";
import { api } from "@/platform/api";
import { events } from "@/platform/events";
import { Button } from "@/ui/Button";
import { Row } from "@/ui/Card";
import { confirm } from "@/ui/confirm";
import { IconButton } from "@/ui/IconButton";
import { List } from "@/ui/List";
import { ErrorNotice, Notice } from "@/ui/Notice";
import { openSheet } from "@/ui/Sheet";
import { SkeletonRows } from "@/ui/Skeleton";
import { HStack, VStack } from "@/ui/Stack";
import { Text } from "@/ui/Text";
import { toastError } from "@/ui/toast";

import { useCustomEmoji } from "./customEmoji";
import { Emoji } from "./Emoji";
import { NewEmojiSheet } from "./NewEmojiSheet";

const SIZE_RULE = `PNG or GIF, ${EMOJI_BYTES / KB} KB or less`;

async function add(serverId: string): Promise<void> {
  const [file] = await pickFiles(["image/png", "image/gif"], false);
  if (!file) return;
  if (file.size > EMOJI_BYTES) {
    throw new Error(`${file.name} is ${formatSize(file.size)}. An emoji is a ${SIZE_RULE}.`);
  }
  openSheet((close) => <NewEmojiSheet serverId={serverId} file={file} onClose={close} />);
}

async function remove({ id, serverId, name }: CustomEmoji): Promise<void> {
  const agreed = await confirm({
    title: `Delete :${name}:?`,
    message: "Messages and reactions that use it will show its name.",
    action: "Delete emoji",
    destructive: true,
  });
  if (!agreed) return;
  await api.call("DELETE /servers/:id/emoji/:emojiId", { params: { id: serverId, emojiId: id } });
  events.emit("emoji:remove", { id, serverId });
}

export function EmojiSettings({ server }: { server: Server }): ReactNode {
  const { data, error, refetch } = useCustomEmoji(server.id);
  return (
    <VStack grow style={styles.page}>
      <HStack gap="lg" padding="lg">
        <VStack grow>
          <Text weight="semibold">{data?.length ? `${data.length} emoji` : "Custom emoji"}</Text>
          <Text variant="small" tone="muted">
            {SIZE_RULE}. Add as many as you like.
          </Text>
        </VStack>
        <Button
          label="Add emoji"
          icon={PlusIcon}
          variant="filled"
          onPress={() => void add(server.id).catch(toastError)}
        />
      </HStack>
      {data?.length ? (
        <List
          data={data}
          keyExtractor={({ id }) => id}
          renderItem={({ item }) => (
            <Row title={`:${item.name}:`} leading={<Emoji text="" url={item.url} size={32} />}>
              <IconButton
                icon={TrashIcon}
                label={`Delete :${item.name}:`}
                onPress={() => void remove(item).catch(toastError)}
              />
            </Row>
          )}
        />
      ) : data ? (
        <Notice
          icon={SmileyIcon}
          title="No emoji yet"
          hint="Everyone here can use the ones you add, in messages and reactions."
        />
      ) : error ? (
        <ErrorNotice title="Couldn't load emoji" error={error} onRetry={refetch} />
      ) : (
        <SkeletonRows />
      )}
    </VStack>
  );
}

const styles = StyleSheet.create({ page: { alignSelf: "center", width: "100%", maxWidth: 720 } });
