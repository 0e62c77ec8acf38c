import * as Popover from "@radix-ui/react-popover";
import { Button } from "@/components/ui/button";
import { SECTION_TITLES } from "../labels";
import type { OutstandingSection } from "./outstanding-sections";

/** Lists what the form still needs, before a submission marks the fields. */
export function OutstandingItems({ sections }: { sections: OutstandingSection[] }) {
    if (sections.length === 0) return null;
    return (
        <Popover.Root>
            <Popover.Trigger asChild>
                <Button variant="link" size="inline" className="text-xs">
                    查看待完善项
                </Button>
            </Popover.Trigger>
            <Popover.Portal>
                <Popover.Content
                    aria-label="待完善项"
                    align="end"
                    sideOffset={8}
                    collisionPadding={12}
                    className="z-50 max-h-(--radix-popover-content-available-height) w-96 max-w-(--radix-popover-content-available-width) space-y-3 overflow-y-auto rounded-md border bg-card p-4 shadow-md"
                >
                    {sections.map(({ name, messages }) => (
                        <section key={name} className="space-y-1">
                            <h2 className="font-medium">{SECTION_TITLES[name]}</h2>
                            <ul className="grid grid-cols-2 gap-x-3 gap-y-1 text-[0.8125rem] text-muted-foreground">
                                {messages.map(message => (
                                    <li key={message}>{message}</li>
                                ))}
                            </ul>
                        </section>
                    ))}
                </Popover.Content>
            </Popover.Portal>
        </Popover.Root>
    );
}
