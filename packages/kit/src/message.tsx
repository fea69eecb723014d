import type { ReactElement, ReactNode } from "react";
import { ScrollView, type ScrollViewProps } from "react-native";

import { type Glyph, Icon } from "./icon";
import { Box } from "./layout";
import { SafeEdge } from "./safe-area";
import { Heading, Text } from "./text";

export interface MessageProps {
  glyph: Glyph;
  title: string;
  hint?: string;
  /** What to do next: one or two buttons. */
  children?: ReactNode;
}

export function Message({ glyph, title, hint, children }: MessageProps): ReactElement {
  return (
    <Box
      alignItems="center"
      alignSelf="center"
      gap="md"
      maxWidth="100%"
      width="message"
      padding="xl"
    >
      <Box padding="lg" borderRadius="pill" backgroundColor="followedCard">
        <Icon glyph={glyph} color="accent" size="huge" />
      </Box>
      <Heading level={2} size="heading" align="center">
        {title}
      </Heading>
      {hint && (
        <Text size="label" color="muted" align="center">
          {hint}
        </Text>
      )}
      <Box gap="xs" marginTop="sm" maxWidth="100%">
        {children}
      </Box>
    </Box>
  );
}

interface CenteredPageProps extends Pick<ScrollViewProps, "refreshControl" | "children"> {
  /** With no title bar or tab bar around it, it must keep clear of the system's bars itself. */
  fillsScreen?: boolean;
}

const CENTERED = { flexGrow: 1, justifyContent: "center" } as const;

/** Centers its content, and scrolls when large text makes that too tall. */
export function CenteredPage({ fillsScreen, ...props }: CenteredPageProps): ReactElement {
  return (
    <>
      {fillsScreen && <SafeEdge edge="top" testID="safe-top" />}
      <ScrollView contentContainerStyle={CENTERED} keyboardShouldPersistTaps="handled" {...props} />
      {fillsScreen && <SafeEdge edge="bottom" testID="safe-bottom" />}
    </>
  );
}

/** A message in place of a screen's content. */
export function EmptyState({
  refreshControl,
  fillsScreen,
  ...message
}: MessageProps & CenteredPageProps): ReactElement {
  return (
    <CenteredPage refreshControl={refreshControl} fillsScreen={fillsScreen}>
      <Message {...message} />
    </CenteredPage>
  );
}
