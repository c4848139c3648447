import type { ReactNode } from "react";

import { HStack, VStack } from "@/ui/Stack";
import { Text } from "@/ui/Text";

import { AttachedFile } from "../files/AttachedFile";
import type { Revealed } from "../scope";
import { RichText } from "../text/RichText";

/** A message's words and files. */
export function MessageContent({
  message,
  faded,
  smallPictures,
}: {
  message: Revealed;
  faded?: boolean;
  smallPictures?: boolean;
}): ReactNode {
  if (message.deletedAt || message.unreadable) {
    return (
      <Text tone="muted" style={{ fontStyle: "italic" }}>
        {message.unreadable ?? "This message was deleted."}
      </Text>
    );
  }
  const files = message.attachments;
  const thumbnail = smallPictures ? "small" : files.length > 1 ? "tile" : "large";
  return (
    <VStack gap="xs">
      {!!message.body && <RichText message={message} faded={faded} />}
      {files.length > 0 && (
        <HStack gap="xs" align="flex-start" wrap>
          {files.map((file) => (
            <AttachedFile key={file.url} file={file} thumbnail={thumbnail} />
          ))}
        </HStack>
      )}
    </VStack>
  );
}
