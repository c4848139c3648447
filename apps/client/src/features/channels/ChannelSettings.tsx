import type { Channel } from "@voice-chat/protocol/channels";
import type { Server } from "@voice-chat/protocol/servers";
import { DotsThreeIcon } from "phosphor-react-native/src/icons/DotsThree";
import { PlusIcon } from "phosphor-react-native/src/icons/Plus";
import type { ReactNode } from "react";
import { StyleSheet } from "react-native";

import { Button } from "@/ui/Button";
import { Icon } from "@/ui/Icon";
import { PageIntro } from "@/ui/PageIntro";
import { ReorderList } from "@/ui/reorder/ReorderList";
import { Text } from "@/ui/Text";
import { spacing } from "@/ui/tokens";
import { Touchable } from "@/ui/Touchable";

import { orderChannels } from "./actions";
import { CHANNEL_GROUP, CHANNEL_ICON } from "./channelLook";
import { openChannelMenu } from "./ChannelMenu";
import { openNewChannelSheet } from "./ChannelSheet";

export function ChannelSettings({ server }: { server: Server }): ReactNode {
  return (
    <ReorderList
      groups={(["text", "voice"] as const).map((type) => ({
        title: CHANNEL_GROUP[type],
        items: server.channels.filter((channel) => channel.type === type),
      }))}
      header={
        <PageIntro text="Everyone sees the channels in this order. Drag one to move it.">
          <Button
            label="New channel"
            icon={PlusIcon}
            variant="filled"
            onPress={() => openNewChannelSheet(server.id, "text")}
          />
        </PageIntro>
      }
      renderRow={(channel) => <Label channel={channel} />}
      onMove={(_, order) => orderChannels(server.id, order)}
    />
  );
}

function Label({ channel }: { channel: Channel }): ReactNode {
  return (
    <Touchable
      focusRing="inside"
      onPress={(at) => openChannelMenu(channel, at)}
      style={styles.label}
    >
      <Icon icon={CHANNEL_ICON[channel.type]} tone="muted" />
      <Text weight="medium" numberOfLines={1} style={styles.name}>
        {channel.name}
      </Text>
      <Icon icon={DotsThreeIcon} tone="muted" weight="bold" />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  label: {
    flex: 1,
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.sm,
    paddingLeft: spacing.xs,
    paddingRight: spacing.lg,
  },
  name: { flex: 1 },
});
