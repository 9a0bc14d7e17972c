import { Paper, Text } from "@mantine/core";

import type { OwnRequest } from "#shared/api/requests.ts";
import { formatDate } from "#shared/rules/dates.ts";

/** What was asked, and each reply. */
export function Exchange({ request: { topic, content, replies } }: { request: OwnRequest }) {
  return (
    <>
      {(topic || content) && <Message heading={topic} content={content} ground="gray.0" />}
      {replies.map((reply) => (
        <Message
          key={reply.id}
          heading={`${reply.authorName} replied on ${formatDate(reply.createdAt)}`}
          content={reply.content}
          footnote={reply.favouriteFolderName && `Shared the folder “${reply.favouriteFolderName}” in Favourites.`}
          ground="brand.1"
        />
      ))}
    </>
  );
}

function Message(props: { heading: string; content: string; footnote?: string | null; ground: string }) {
  return (
    <Paper bg={props.ground} p="sm">
      <Text fw={600}>{props.heading}</Text>
      <Text style={{ whiteSpace: "pre-wrap" }}>{props.content}</Text>
      <Text c="dimmed">{props.footnote}</Text>
    </Paper>
  );
}
