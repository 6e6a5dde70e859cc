import { formatInstant } from "@/lib/domain/day";
import { Refusal } from "@/lib/domain/refusal";
import { counted } from "@/lib/domain/wording";
import { deleteEnquiries, describeEnquiry, listEnquiries } from "@/lib/services/enquiries";
import { runCommand } from "./command";

async function listing(): Promise<string> {
  const entries = (await listEnquiries()).map((enquiry) => {
    const warning = enquiry.forwarded ? "" : " (never reached you by mail)";
    return `── ${formatInstant(enquiry.createdAt)}${warning}\n${describeEnquiry(enquiry)}`;
  });
  return [...entries, counted(entries.length, "enquiry", "enquiries")].join("\n\n");
}

const [action, email] = process.argv.slice(2);

await runCommand(async () => {
  if (!action) return listing();
  if (action !== "delete" || !email) throw new Refusal("Usage: npm run enquiries [-- delete EMAIL]");
  return `Deleted ${counted(await deleteEnquiries(email), "enquiry", "enquiries")}`;
});
