import { X } from "lucide-react";
import { Button } from "@/components/ui/button";
import { SegmentedControl } from "@/components/ui/segmented-control";
import { useOrganization } from "@/hooks/api/reference-data";
import { useListParams, type ListParams } from "@/hooks/use-list-params";
import { AnnouncementCard } from "./announcement/AnnouncementCard";
import { TenderFilterDialog } from "./announcement/TenderFilterDialog";
import { ListToolbar } from "./components/ListToolbar";
import { PortalList } from "./components/PortalList";
import { IN_PROGRESS, type AnnouncementSummary } from "./labels";
import { SectionPage } from "./layout/PortalPage";
import { createAnnouncementSource, type AnnouncementFilters } from "./list-sources";

/** The dialog's filters that no tab shows, each with a way to remove it. */
function FilterChips({ filters, params }: { filters: AnnouncementFilters; params: ListParams }) {
    const { beginTime, endTime, status } = filters;
    const chips = Object.entries({
        beginTime: beginTime && `${beginTime} 起`,
        endTime: endTime && `至 ${endTime}`,
        status: status && (status === IN_PROGRESS ? "进行中" : "已结束"),
    }).filter(([, label]) => label);
    return (
        <div className="flex flex-wrap gap-2 empty:hidden">
            {chips.map(([name, label]) => (
                <Button
                    key={name}
                    variant="outline"
                    size="sm"
                    aria-label={`移除条件：${label}`}
                    onClick={() => params.update({ [name]: undefined })}
                >
                    {label} <X />
                </Button>
            ))}
        </div>
    );
}

export default function TenderListPage() {
    const params = useListParams();
    const { baseOptions, categoryOptions } = useOrganization();
    const filters: AnnouncementFilters = {
        baseCode: params.getFilter("baseCode"),
        projectCategory:
            params.getFilter<AnnouncementSummary["projectCategory"]>("projectCategory"),
        beginTime: params.getFilter("beginTime"),
        endTime: params.getFilter("endTime"),
        status: params.getFilter<AnnouncementSummary["status"]>("status"),
    };
    return (
        <SectionPage title="招标公告" description="各基地公开采购项目，注册后即可报名">
            <ListToolbar
                params={params}
                placeholder="项目名称、编号或物料"
                action={<TenderFilterDialog params={params} />}
            >
                <SegmentedControl
                    label="基地"
                    options={[{ value: "", label: "全部基地" }, ...baseOptions]}
                    value={filters.baseCode ?? ""}
                    onChange={baseCode => params.update({ baseCode })}
                />
                <SegmentedControl
                    label="项目类别"
                    options={[{ value: "", label: "全部类别" }, ...categoryOptions]}
                    value={filters.projectCategory ?? ""}
                    onChange={projectCategory => params.update({ projectCategory })}
                />
            </ListToolbar>
            <FilterChips filters={filters} params={params} />
            <PortalList
                {...createAnnouncementSource(filters)}
                params={params}
                className="grid grid-cols-1 gap-4 desktop:grid-cols-2"
                renderRow={announcement => <AnnouncementCard announcement={announcement} />}
            />
        </SectionPage>
    );
}
