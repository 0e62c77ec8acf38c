import { SECTION_TITLES, type SectionName } from "../labels";
import { profileSchema } from "../profile-schema";

export const SECTION_NAMES = Object.keys(SECTION_TITLES) as SectionName[];

export interface OutstandingSection {
    name: SectionName;
    messages: string[];
}

function getSectionOfPath(path: string): SectionName {
    if (/^(agent|authorization|documents\.powerOfAttorney)/.test(path)) return "agent";
    if (path.startsWith("bankAccounts")) return "finance";
    if (path.startsWith("certificates")) return "certificates";
    return path.startsWith("supplyScopes") ? "scopes" : "business";
}

/** Returns the sections that fail validation, each with the first message of every invalid field. */
export function listOutstandingSections(profile: unknown): OutstandingSection[] {
    const messagesByPath = new Map<string, string>();
    for (const issue of profileSchema.safeParse(profile).error?.issues ?? []) {
        const path = issue.path.join(".");
        if (!messagesByPath.has(path)) messagesByPath.set(path, issue.message);
    }
    return SECTION_NAMES.map(name => {
        const entries = [...messagesByPath].filter(([path]) => getSectionOfPath(path) === name);
        return { name, messages: [...new Set(entries.map(([, message]) => message))] };
    }).filter(section => section.messages.length > 0);
}
