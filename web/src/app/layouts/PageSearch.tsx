import { Command } from "cmdk";
import { Search } from "lucide-react";
import { useEffect, useState } from "react";
import { useNavigate } from "react-router-dom";
import { Button } from "@/components/ui/button";
import { Dialog } from "@/components/ui/dialog";
import { Input } from "@/components/ui/input";
import { useMenu } from "./use-menu";

export function PageSearch() {
    const [isOpen, setIsOpen] = useState(false);
    const navigate = useNavigate();
    const menu = useMenu();

    useEffect(() => {
        function openOnShortcut(event: KeyboardEvent) {
            if (!(event.ctrlKey || event.metaKey) || event.key.toLowerCase() !== "k") return;
            event.preventDefault();
            setIsOpen(true);
        }
        window.addEventListener("keydown", openOnShortcut);
        return () => window.removeEventListener("keydown", openOnShortcut);
    }, []);

    function openPage(path: string) {
        setIsOpen(false);
        void navigate(path);
    }

    const trigger = (
        <Button variant="outline" size="sm" aria-label="搜索功能" className="text-muted-foreground">
            <Search />
            <span className="hidden w-28 text-left font-normal md:inline">搜索功能</span>
            <kbd className="hidden font-sans text-xs md:inline">Ctrl K</kbd>
        </Button>
    );
    return (
        <Dialog title="搜索功能" trigger={trigger} isOpen={isOpen} onOpenChange={setIsOpen}>
            <Command label="搜索功能">
                <Command.Input asChild>
                    <Input placeholder="输入功能名称" />
                </Command.Input>
                <Command.List label="功能" className="mt-2 h-72 overflow-y-auto">
                    <Command.Empty className="py-8 text-center text-muted-foreground">
                        没有匹配的功能
                    </Command.Empty>
                    {menu.flatMap(group =>
                        group.items.map(item => (
                            <Command.Item
                                key={item.path}
                                onSelect={() => openPage(item.path)}
                                className="flex cursor-pointer items-center gap-2 rounded-md p-2 data-[selected=true]:bg-muted"
                            >
                                <item.icon className="size-4" />
                                {item.title}
                                <span className="ml-auto text-xs text-muted-foreground">
                                    {group.label}
                                </span>
                            </Command.Item>
                        ))
                    )}
                </Command.List>
            </Command>
        </Dialog>
    );
}
