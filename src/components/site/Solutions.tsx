import type { ReactNode } from "react";
import { Pitch } from "./Pitch";
import { Screenshot } from "./Screenshot";
import { Section } from "./Section";
import { WayIn } from "./WayIn";

const PRACTICE_POINTS = [
  "Deadlines are worked out from each client's own dates, and tick themselves off when you record the filing.",
  "One board shows every client's return: who has it, when it is due and what it waits for.",
  "Tasks, appointments and client messages sit beside the books they are about.",
  "Move your client list in from a spreadsheet.",
];

const CLIENT_POINTS = [
  "Photograph a receipt and the form comes back filled in. With no signal, it waits on your phone.",
  "See money in, money out, profit and an estimate of the tax to set aside.",
  "Answer your accountant's questions and approve a return from wherever you are.",
  "It works without an accountant too. You choose who sees the books you keep, and can end that at any time.",
];

export function Solutions(): ReactNode {
  return (
    <Section
      id="solutions"
      title="One set of books, on your desk and in their pocket."
      lead="The practice works in a dashboard and the client in a phone app. Both look at the same records, so there is nothing to send back and forth."
    >
      <div className="grid items-center gap-x-16 gap-y-8 lg:grid-cols-[1fr_22rem]">
        <Pitch
          kicker="For accounting practices"
          title="Know on Monday morning what to do first."
          points={PRACTICE_POINTS}
        >
          <WayIn href="/dashboard" className="mt-4 min-h-11">
            Open your practice
          </WayIn>
        </Pitch>
        <Screenshot
          name="desk"
          detail="desk-detail"
          caption="The practice's desk"
          alt="The dashboard's home page, with what to do first"
          widest={790}
          className="lg:order-first"
        />
      </div>
      <div className="grid items-center gap-x-16 gap-y-8 rounded-lg border border-lilac/30 bg-plum-dark p-5 md:grid-cols-2 lg:px-16 lg:py-10">
        <Pitch
          kicker="For small businesses and individuals"
          title="Put the shoebox away."
          points={CLIENT_POINTS}
        >
          <WayIn href="/app" className="mt-4 min-h-11">
            Open the phone app
          </WayIn>
        </Pitch>
        <Screenshot name="phone" caption="Phone app" alt="The home screen of the phone app" widest={280} />
      </div>
    </Section>
  );
}
