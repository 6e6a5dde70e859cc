import { Play } from "lucide-react";
import type { ReactNode } from "react";
import { buttonClasses } from "@/components/ui/button-classes";
import { HEADLINE } from "@/config/site";
import { type Figure, FigureStrip } from "./FigureStrip";
import { SampleLedger } from "./SampleLedger";
import { WayIn } from "./WayIn";

const FIGURES: Figure[] = [
  ["5", "statement formats, read just as the bank saves them"],
  ["9", "VAT boxes filled from the books, each open to its lines"],
  ["7", "kinds of report, from payroll to annual accounts"],
  ["1", "double-entry ledger behind every figure"],
];

export function Hero(): ReactNode {
  return (
    <div className="bg-plum text-white">
      <div className="page-width grid items-center gap-x-16 gap-y-12 pt-14 pb-10 lg:grid-cols-[1fr_28rem] lg:gap-y-20 lg:pt-24">
        <div>
          <p className="kicker tracking-[0.16em] text-lilac">For UK accounting practices</p>
          <h1 className="mt-5 text-[2.75rem]/[1.05] font-light tracking-[-0.035em] sm:text-7xl/[1.03]">
            {HEADLINE.map((line) => (
              <span key={line} className="block last:text-lilac">{`${line} `}</span>
            ))}
          </h1>
          <p className="mt-7 max-w-lg text-lg/relaxed text-plum-tint">
            Pencewick reads your clients&apos; statements and receipts, suggests the coding and tells you why.
            You approve it, and the VAT return is already filled in.
          </p>
          <div className="mt-9 flex gap-3 max-sm:flex-col">
            <a href="#contact" className={buttonClasses({ variant: "money", size: "lg" })}>
              Book Demo Now
            </a>
            <WayIn href="/dashboard" size="lg" icon={Play}>
              Watch Demo Video
            </WayIn>
          </div>
        </div>
        <SampleLedger />
        <FigureStrip figures={FIGURES} />
      </div>
    </div>
  );
}
