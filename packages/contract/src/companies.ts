import { parsePhoneNumberFromString } from "libphonenumber-js/min";
import { z } from "zod";
import { byId, instant, mediaUrl, priceCents, requiredText, text } from "./fields";
import { companyTypes } from "./roles";
import { defineRoutes } from "./route";
import { knownTimeZone } from "./time-zones";
import { vatNumber } from "./vat-number";

function toE164(typed: string): string | undefined {
  const parsed = parsePhoneNumberFromString(typed.trim().replace(/^00/, "+"), { extract: false });
  return parsed?.isPossible() && !parsed.ext ? parsed.number : undefined;
}

const notAPhone = "Enter the number with its country code, such as +39 02 1234 5678.";
const phone = z
  .string(notAPhone)
  .overwrite((typed) => toE164(typed) ?? "")
  .min(1, notAPhone);

const notATimeZone = "Choose a time zone, such as Europe/Rome.";
// An offset such as +01:00 would miss summer time.
const timeZone = z
  .string(notATimeZone)
  .overwrite((typed) => knownTimeZone(typed) ?? "")
  .regex(/^[A-Z]/, notATimeZone);

/** "9", "9.30", "1630", "16h" and "4:30 pm" as HH:mm. Anything else stays as typed. */
function normalizeTime(typed: string): string {
  const [, hour, minute = "00", half] =
    /^(\d\d?)(?:[:.,h]?(\d\d)|h)? ?(?:([ap])\.?m\.?)?$/.exec(typed.trim().toLowerCase()) ?? [];
  if (!hour || (half && Number(hour) > 12)) {
    return typed;
  }
  const hours = half ? (Number(hour) % 12) + (half === "p" ? 12 : 0) : Number(hour);
  return `${String(hours).padStart(2, "0")}:${minute}`;
}

/** What a supplier tells its customers about delivery. It is shown, never enforced. */
export const deliveryTerms = z.object({
  deliveryArea: text(200),
  /** ISO weekdays: 1 is Monday. */
  deliveryDays: z
    .array(z.int().min(1).max(7))
    .max(7)
    .overwrite((days) => [...new Set(days)].sort()),
  /** On the day before delivery, in `timeZone`. */
  cutoffTime: z
    .string()
    .overwrite(normalizeTime)
    .regex(/^([01]\d|2[0-3]):[0-5]\d$/, "Enter a time, such as 16:30.")
    .nullable(),
  timeZone,
  minimumOrderCents: priceCents.nullable(),
});
export type DeliveryTerms = z.output<typeof deliveryTerms>;

const requiredProfile = z.object({
  name: requiredText(120, "Enter the company's name."),
  vatNumber,
  address: requiredText(300, "Enter the address."),
  phone,
});
const optionalProfile = deliveryTerms.extend({ description: text(2_000), logoUrl: mediaUrl.nullable() }).partial();

export const companyProfile = requiredProfile.extend(optionalProfile.shape);
export const newCompany = companyProfile.extend({ type: z.enum(companyTypes, "Choose customer or supplier.") });

/** A company as it is named on a card or row. */
export const companyBrief = z.object({ id: z.string(), name: z.string(), logoUrl: z.string().nullable() });
export type CompanyBrief = z.output<typeof companyBrief>;

export const company = companyBrief.extend({
  type: z.enum(companyTypes),
  vatNumber: z.string(),
  address: z.string(),
  phone: z.string(),
  description: z.string(),
  deliveryArea: z.string(),
  deliveryDays: z.array(z.number()),
  cutoffTime: z.string().nullable(),
  timeZone: z.string(),
  minimumOrderCents: z.number().nullable(),
  createdAt: instant,
});
export type Company = z.output<typeof company>;

export const companyRoutes = defineRoutes({
  createCompany: {
    method: "POST",
    path: "/companies",
    summary: "Create a company, with the caller as its owner",
    access: "user",
    idempotent: true,
    body: newCompany,
    response: company,
  },
  getCompany: {
    method: "GET",
    path: "/companies/:id",
    summary: "The profile of the caller's company",
    access: "member",
    params: byId,
    response: company,
  },
  updateCompany: {
    method: "PATCH",
    path: "/companies/:id",
    summary: "Edit the profile of the caller's company",
    access: "manageCompany",
    params: byId,
    body: companyProfile.partial(),
    response: company,
  },
});
