import type { Server } from "@voice-chat/protocol/servers";
import { ChatsIcon } from "phosphor-react-native/src/icons/Chats";
import { QuestionIcon } from "phosphor-react-native/src/icons/Question";
import { type ReactNode, useEffect } from "react";

import { InviteButton } from "@/features/invites/InviteButton";
import { MembersButton, MembersPanel } from "@/features/members/MembersPanel";
import { useThread } from "@/features/messages/state/threads";
import { channelPath, serverPath, switchTo } from "@/features/navigation/navigate";
import { rememberChannel } from "@/features/servers/lastChannel";
import { VoiceChannelScreen } from "@/features/voice/room/VoiceChannelScreen";
import { Button } from "@/ui/Button";
import { Notice } from "@/ui/Notice";
import { Screen } from "@/ui/Screen";
import { HStack, VStack } from "@/ui/Stack";

import { CHANNEL_ICON } from "./channelLook";
import { ChannelPane } from "./ChannelPane";

type Props = { server: Server; channelId: string };

export function ChannelScreen({ server, channelId }: Props): ReactNode {
  const listed = server.channels.find(({ id }) => id === channelId);
  // Threads are not in the server's list.
  const thread = useThread(channelId, !listed);
  const channel = listed ?? (thread.data?.serverId === server.id ? thread.data : undefined);
  const back = serverPath(server.id);

  useEffect(() => {
    if (listed) rememberChannel(listed.serverId, listed.id);
  }, [listed]);

  if (!channel) {
    return (
      <Screen title={server.name} back={back}>
        {!thread.data && !thread.error ? (
          <Notice loading title="Opening…" />
        ) : (
          <Notice
            icon={QuestionIcon}
            title="This channel can't be opened"
            hint={thread.error?.message}
          >
            <Button label="See all channels" variant="filled" onPress={() => switchTo(back)} />
          </Notice>
        )}
      </Screen>
    );
  }
  if (channel.type === "voice") return <VoiceChannelScreen channel={channel} />;
  return (
    <Screen
      title={channel.name}
      icon={channel.parentChannelId ? ChatsIcon : CHANNEL_ICON.text}
      back={
        channel.parentChannelId ? channelPath({ ...channel, id: channel.parentChannelId }) : back
      }
      actions={
        <>
          {listed && <InviteButton serverId={server.id} channel={channel} />}
          <MembersButton server={server} />
        </>
      }
    >
      <HStack grow align="stretch">
        <VStack grow>
          <ChannelPane key={channel.id} channel={channel} />
        </VStack>
        <MembersPanel server={server} />
      </HStack>
    </Screen>
  );
}
