import { addQuery, paths } from "@/app/routes/paths";
import { useSite } from "@/hooks/api/site";
import { PortalLink } from "../components/PortalLink";
import { getHelpIcon, HELP_LABEL_IDS } from "../help-topics";

const TILES = [
    { tab: HELP_LABEL_IDS.registration, title: "供应商入驻", text: "注册并提交企业资料" },
    { tab: HELP_LABEL_IDS.review, title: "供应商审核", text: "审核流程与资料变更" },
    { tab: HELP_LABEL_IDS.bidding, title: "供应商投标", text: "报名、缴费与报价" },
    { tab: HELP_LABEL_IDS.signature, title: "电子签章", text: "盖章材料与签章服务" },
];

export function HelpTiles() {
    const signatureUrl = useSite().data?.signatureUrl;
    return (
        <div className="grid grid-cols-2 gap-3 sm:gap-5 desktop:grid-cols-4">
            {TILES.map(({ tab, title, text }) => {
                const Icon = getHelpIcon(tab);
                const externalUrl = tab === HELP_LABEL_IDS.signature && signatureUrl;
                return (
                    <PortalLink
                        key={tab}
                        to={externalUrl || addQuery(paths.help, { tab })}
                        className="group flex portal-tile flex-col gap-4 p-4 sm:flex-row sm:items-center sm:p-5"
                    >
                        <Icon
                            strokeWidth={1.5}
                            className="size-12 shrink-0 rounded-lg bg-primary/8 p-3 text-primary"
                        />
                        <div className="space-y-1">
                            <h3 className="text-base font-semibold group-hover:text-primary">
                                {title}
                            </h3>
                            <p className="text-[0.8125rem] text-muted-foreground">{text}</p>
                        </div>
                    </PortalLink>
                );
            })}
        </div>
    );
}
