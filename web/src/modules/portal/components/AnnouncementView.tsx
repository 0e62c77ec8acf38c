import { FileList } from "@/components/file-upload/FileList";
import { Detail, DetailList } from "@/components/page/DetailList";
import { QueryView } from "@/components/page/QueryView";
import { Section } from "@/components/page/Section";
import { useOrganization } from "@/hooks/api/reference-data";
import { formatDateTime } from "@/lib/dates";
import { formatAmount } from "@/lib/money";
import { OPENING_METHOD_LABELS, PURCHASE_METHOD_LABELS } from "@/lib/procurement-labels";
import { api } from "@/services/api/client";
import { AnnouncementItems } from "../announcement/AnnouncementItems";
import { AnnouncementUpdates } from "../announcement/AnnouncementUpdates";
import { EvaluationTerms } from "../announcement/EvaluationTerms";
import type { Announcement } from "../labels";

const BIDDING_NOTES = [
    "投标人须在本平台注册、报名并接受投标承诺书，缴清应缴费用后在线提交报价。",
    "报价以服务器完整收到的时间为准，截止前可修改或撤回，开标前加密保存。",
    "公开招标项目金额在2万元以下的，不收取标书费和保证金。",
    "送货车辆须达到国六排放标准或为新能源车辆。",
];

function formatCharge(amount: string): string {
    return Number(amount) > 0 ? `${formatAmount(amount)} 元` : "不收取";
}

function AnnouncementFacts({ announcement }: { announcement: Announcement }) {
    const { getBaseName, getCategoryName, getCompanyName } = useOrganization();
    const { terms } = announcement;
    return (
        <DetailList>
            <Detail label="项目编号">{announcement.projectNo}</Detail>
            <Detail label="招标单位">{getCompanyName(announcement.companyCode)}</Detail>
            <Detail label="所属基地">{getBaseName(announcement.baseCode)}</Detail>
            <Detail label="发布时间">{formatDateTime(announcement.publishedAt)}</Detail>
            <Detail label="报价开始">{formatDateTime(announcement.quoteStartsAt)}</Detail>
            <Detail label="报价截止">{formatDateTime(announcement.bidTime)}</Detail>
            <Detail label="项目类别">{getCategoryName(announcement.projectCategory)}</Detail>
            <Detail label="采购方式">
                {PURCHASE_METHOD_LABELS[announcement.purchaseMethod]}
                {terms.isStatutory && "（依法必须招标）"}
            </Detail>
            <Detail label="开标方式">{OPENING_METHOD_LABELS[terms.openingMethod]}</Detail>
            <Detail label="标书费">{formatCharge(terms.documentFee)}</Detail>
            <Detail label="保证金">{formatCharge(terms.depositAmount)}</Detail>
            <Detail label="报价有效期">{terms.quoteValidDays} 天</Detail>
            <Detail label="采购员">{`${terms.buyerName} ${terms.buyerPhone}`}</Detail>
            <Detail label="招标员">
                {`${terms.projectManagerName} ${terms.projectManagerPhone}`}
            </Detail>
            {terms.totalCeiling && (
                <Detail label="含税最高限价">{formatAmount(terms.totalCeiling)} 元</Detail>
            )}
        </DetailList>
    );
}

function TextSection({ title, text }: { title: string; text: string }) {
    if (!text) return null;
    return (
        <Section title={title}>
            <p className="leading-7 whitespace-pre-line">{text}</p>
        </Section>
    );
}

interface AnnouncementViewProps {
    announcement: Announcement;
    /** Only staff and suppliers with a bid can download the tender documents. */
    isParticipant?: boolean;
}

/** The body of an announcement, below its title. */
export function AnnouncementView({ announcement, isParticipant }: AnnouncementViewProps) {
    const { id, terms, documents } = announcement;
    return (
        <div className="space-y-7">
            <div className="rounded-lg bg-muted/60 p-4 sm:p-5 print:border">
                <AnnouncementFacts announcement={announcement} />
            </div>
            <AnnouncementUpdates announcement={announcement} />
            <TextSection title="项目概况" text={terms.description} />
            <TextSection title="资格要求" text={terms.qualificationRequirements} />
            <AnnouncementItems announcement={announcement} />
            <TextSection title="交货地点" text={terms.deliveryAddress} />
            <TextSection title="付款条件" text={terms.paymentTerms} />
            <EvaluationTerms terms={terms} />
            {documents.length > 0 && (
                <Section title="招标文件">
                    {isParticipant ? (
                        <FileList
                            files={documents}
                            getDownloadUrl={file =>
                                `/api/projects/${id}/announcement/documents/${file.id}`
                            }
                        />
                    ) : (
                        <p className="leading-7">
                            报名后可下载：{documents.map(file => file.name).join("、")}
                        </p>
                    )}
                </Section>
            )}
            <Section title="投标须知">
                <ol className="list-decimal pl-5 leading-7">
                    {BIDDING_NOTES.map(note => (
                        <li key={note}>{note}</li>
                    ))}
                </ol>
            </Section>
        </div>
    );
}

/** A project's announcement for its company's staff, or for a supplier with a bid on it. */
export function ProjectAnnouncement({ projectId }: { projectId: number }) {
    const query = api.useQuery("get", "/api/projects/{project_id}/announcement", {
        params: { path: { project_id: projectId } },
    });
    return (
        <QueryView query={query}>
            {announcement => <AnnouncementView announcement={announcement} isParticipant />}
        </QueryView>
    );
}
