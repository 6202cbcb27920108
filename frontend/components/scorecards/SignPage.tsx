import { useMutation } from '@tanstack/react-query';
import { Stack } from 'expo-router';
import { useRef, useState } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { counted } from '@bowls/domain/common';
import { cardTotals, sayCardResult, shotsBySide, signature } from '@bowls/domain/scorecards';
import { useClub } from '@/hooks/useClubs';
import { newId } from '@/lib/ids';
import { sendQueued } from '@/services/sendQueue';
import { confirm } from '@/store/confirm';
import { type OwnCard, changeCard } from '@/store/ownCards';
import { useUserId } from '@/store/session';
import { queueReport } from '@/store/unsentReports';
import { Banner } from '../common/Banner';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { Column, Row } from '../common/layout';
import { Text } from '../common/Text';
import { Screen } from '../shell/Screen';
import { reportOfCard } from './cardReport';
import { OwnCardGate } from './OwnCardGate';
import { type Pad, SignaturePad } from './SignaturePad';
import { cardTitle, ownCardPath } from './words';

export function SignPage() {
  return (
    <GestureHandlerRootView>
      {/* From iOS 26 a swipe to the right anywhere goes back, and a signature is such a swipe. */}
      <Stack.Screen options={{ gestureEnabled: false }} />
      <OwnCardGate only={['finished']}>
        {(card) => <Signing key={whatIsSigned(card)} card={card} />}
      </OwnCardGate>
    </GestureHandlerRootView>
  );
}

/** Signatures stand only while all of this is as it was when they were made. */
const whatIsSigned = ({ clubId, competitionName, format, sideA, sideB, playedAt, ends }: OwnCard) =>
  JSON.stringify([clubId, competitionName, format, sideA, sideB, playedAt, shotsBySide(ends)]);

const inkOn = (card: OwnCard) => {
  const signed = whatIsSigned(card);
  return card.ink?.signed === signed ? card.ink : { A: '', B: '', signed };
};

const agreeToSendWithout = (unsigned: string[]) =>
  confirm({
    title: unsigned.length > 1 ? 'Send with no signatures?' : `Send with no signature for ${unsigned[0]}?`,
    message: "Once a card is sent, it can't be signed or changed.",
    action: unsigned.length > 1 ? 'Send without signing' : 'Send with one signature',
  });

async function signatureOn(pad: Pad | null, side: string) {
  const png = (await pad?.picture()) ?? null;
  if (png === null || signature.safeParse(png).success) return png;
  throw new Error(`The signature for ${side} is too large to send. Clear it and sign again.`);
}

function Signing({ card }: { card: OwnCard }) {
  const userId = useUserId();
  const club = useClub(card.clubId);
  const padA = useRef<Pad>(null);
  const padB = useRef<Pad>(null);
  const ink = inkOn(card);
  const { report, words } = reportOfCard(card);
  // This is settled on arriving, so that the banner's going does not move a pad from under the pen.
  const [wasSigned] = useState(card.ink !== ink && Boolean(card.ink?.A || card.ink?.B));

  const keep = useMutation({
    mutationFn: (drawn: { A: string } | { B: string }) =>
      changeCard(userId, card.id, ['finished'], (stored) =>
        whatIsSigned(stored) === ink.signed ? { ink: { ...inkOn(stored), ...drawn } } : {},
      ),
  });

  // Once the card is queued, the gate goes back to it.
  const send = useMutation({
    async mutationFn() {
      const signatureA = await signatureOn(padA.current, card.sideA);
      const signatureB = await signatureOn(padB.current, card.sideB);
      const unsigned = [!signatureA && card.sideA, !signatureB && card.sideB].filter(
        (side) => side !== false,
      );
      if (unsigned.length > 0 && !(await agreeToSendWithout(unsigned))) return;
      // The report goes in first: if the app is closed in between, the card is still there to send.
      if (report) await queueReport(userId, { ...report, id: newId() });
      const queued = { status: 'queued', ink: undefined } as const;
      await changeCard(userId, card.id, ['finished'], () => queued, { signatureA, signatureB });
      void sendQueued(userId);
    },
  });

  return (
    <Screen
      holdsNews
      title="Sign"
      subtitle={cardTitle(card)}
      parent={ownCardPath(card.id)}
      footer={
        <>
          <Banner message={(send.error ?? keep.error)?.message} />
          <Button icon="send" label="Send" onPress={send.mutate} busy={send.isPending} />
        </>
      }
    >
      <Column gap="xs">
        <Text variant="heading" level={2}>
          {sayCardResult({ ...card, ...cardTotals(card.ends) })} after {counted(card.ends.length, 'end')}
        </Text>
        <Text variant="small" color="quiet">
          Each side may sign in its box. The card goes to {club?.name ?? 'your club'}, where anyone signed in
          to this app can see it, signatures included.
        </Text>
      </Column>
      <Banner tone={report ? 'plain' : 'warning'} message={words} />
      {wasSigned && (
        <Banner tone="warning" message="The card has changed since it was signed. Please sign again." />
      )}
      <Card>
        <Row wrap>
          <SignaturePad ref={padA} side={card.sideA} storedInk={ink.A} onInk={(A) => keep.mutate({ A })} />
          <SignaturePad ref={padB} side={card.sideB} storedInk={ink.B} onInk={(B) => keep.mutate({ B })} />
        </Row>
      </Card>
    </Screen>
  );
}
