import type { Column } from "@/components/data-grid/column";
import { FileList } from "@/components/file-upload/FileList";
import { Detail, DetailList } from "@/components/page/DetailList";
import { Section } from "@/components/page/Section";
import { ExportButton } from "@/components/spreadsheet/ExportButton";
import { Badge } from "@/components/ui/badge";
import { getOrderFileUrl } from "@/hooks/api/purchasing";
import { useDictionary, useOrganization } from "@/hooks/api/reference-data";
import { formatAmount } from "@/lib/money";
import {
    EVALUATION_METHOD_LABELS,
    OPENING_METHOD_LABELS,
    PURCHASE_METHOD_LABELS,
} from "@/lib/procurement-labels";
import { ITEM_COLUMNS } from "@/lib/spreadsheet/item-list";
import type { Line, Order } from "../labels";
import { OrderLineTable } from "./OrderLineTable";

function describeRequirements(order: Order): string {
    const requirements = [
        order.isUrgent && "紧急采购",
        order.isWeighed && "到货需过磅计量",
        order.hasSiteBriefing && "需现场说明",
    ];
    return requirements.filter(Boolean).join("、");
}

function OrderHeader({ order }: { order: Order }) {
    const { getCategoryName, getCompanyName } = useOrganization();
    const purchaseTypes = useDictionary("buyType");
    const bidTypes = useDictionary("bidType");
    return (
        <DetailList>
            <Detail label="业务公司">{getCompanyName(order.companyCode)}</Detail>
            <Detail label="预估金额（元，含税）">{formatAmount(order.estimatedAmount)}</Detail>
            <Detail label="采购员">{`${order.buyerName} ${order.department}`}</Detail>
            <Detail label="招标员">{order.projectManagerName}</Detail>
            <Detail label="项目类别">{getCategoryName(order.category)}</Detail>
            <Detail label="采购方式">
                {PURCHASE_METHOD_LABELS[order.purchaseMethod]}（
                {order.isPublic ? "公开发布" : "定向邀请"}）
            </Detail>
            <Detail label="评标办法">{EVALUATION_METHOD_LABELS[order.evaluationMethod]}</Detail>
            <Detail label="开标方式">{OPENING_METHOD_LABELS[order.openingMethod]}</Detail>
            <Detail label="采购类型">{purchaseTypes.getLabel(order.purchaseType)}</Detail>
            <Detail label="招标类型">{bidTypes.getLabel(order.bidType)}</Detail>
            <Detail label="报价有效期">{order.quoteValidDays} 天</Detail>
            <Detail label="期望定标日期">{order.intendedDate}</Detail>
            <Detail label="关联项目编号">{order.relatedProjectNo}</Detail>
            <Detail label="特殊要求">{describeRequirements(order)}</Detail>
            <Detail label="送审说明" isWide>
                {order.explanation}
            </Detail>
            <Detail label="附件" isWide>
                <FileList
                    files={order.files}
                    getDownloadUrl={file => getOrderFileUrl(order.id, file.id)}
                />
            </Detail>
        </DetailList>
    );
}

export function OrderDetails({ order }: { order: Order }) {
    const returnedColumn: Column<Line> = {
        header: "状态",
        width: 80,
        render: line => order.returnedLineIds.includes(line.id) && <Badge>已退回</Badge>,
    };
    return (
        <>
            <OrderHeader order={order} />
            <Section
                title={`请购明细（${order.lines.length} 行）`}
                actions={
                    <ExportButton
                        size="sm"
                        fileName={`${order.orderNo}物料清单`}
                        columns={ITEM_COLUMNS}
                        getRows={() => order.lines}
                    />
                }
            >
                <OrderLineTable
                    lines={order.lines}
                    lastColumn={order.returnedLineIds.length > 0 ? returnedColumn : undefined}
                />
            </Section>
        </>
    );
}
