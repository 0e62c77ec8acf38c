/** A record's id, or a route parameter such as ":projectId" when declaring the route. */
type Id = number | string;

export const AWARD_STEP_ID = "award";

export const paths = {
    landing: "/login",
    mobileLanding: "/loginmobile",
    aboutUs: "/aboutUs",
    tenders: "/tender",
    tenderDetail: "/tenderDetail",
    notices: "/notice",
    noticeDetail: "/noticeDetail",
    news: "/newList",
    newsDetail: "/newDetail",
    articles: "/articles",
    articleContent: "/Content",
    help: "/help",
    helpDetail: "/helpDetail",
    embeddedPage: "/myiframe",

    supplierSignIn: "/login2",
    registration: "/home",
    portalRegistration: "/home1",
    lock: "/lock",
    account: "/account",
    sso: "/sso",
    ssoRequest: "/sso/request",
    users: "/system/users",
    accountRecoveries: "/manage/account-recoveries",
    accountRecovery: (id: Id) => `/manage/account-recoveries/${id}`,

    dashboard: "/wel/index",
    notifications: "/notifications",
    handledEvents: "/handled-events",
    approvals: "/approvals",
    approval: (id: Id) => `/approvals/${id}`,

    supplierApplicationForm: "/wybm",
    supplierProfile: "/supplier/profile",
    suppliers: "/manage/supplier_base",
    supplierApplications: "/manage/supplier-applications",
    supplierApplication: (id: Id) => `/manage/supplier-applications/${id}`,

    supplierProjects: "/supplier/projects",
    supplierBids: "/supplier/bids",
    supplierBid: (id: Id) => `/supplier/bids/${id}`,
    quote: (bidId: Id) => `/supplier/bids/${bidId}/quote`,
    bulkQuote: (bidId: Id) => `/supplier/bids/${bidId}/bulk-quote`,
    quoteReceipt: (bidId: Id, quoteId: Id) => `/supplier/bids/${bidId}/receipts/${quoteId}`,

    supplierDeposits: "/supplier/deposits",
    financeAccounts: "/finance/accounts",
    financeLedger: "/finance/ledger",
    financeDeposits: "/finance/deposits",
    financeDeposit: (bidId: Id) => `/finance/deposits/${bidId}`,
    financeReconciliation: "/finance/reconciliation",
    financeTransfers: "/finance/transfers",
    financeRefunds: "/finance/refunds",
    financeInvoices: "/finance/invoices",

    requisitionLines: "/entrust/requisition-lines",
    newRequisition: "/entrust/requisition-lines/new",
    purchaseOrders: "/entrust/tend_order_basewh",
    newPurchaseOrder: "/entrust/purchase-orders/new",
    purchaseOrder: (id: Id) => `/entrust/purchase-orders/${id}`,
    editPurchaseOrder: (id: Id) => `/entrust/purchase-orders/${id}/edit`,

    materials: "/system/materials",
    referenceData: "/system/reference-data",

    projects: "/bidding/projects",
    newProject: "/bidding/projects/new",
    project: (id: Id) => `/bidding/projects/${id}`,
    projectAward: (id: Id) => `/bidding/projects/${id}#${AWARD_STEP_ID}`,
    editProject: (id: Id) => `/bidding/projects/${id}/edit`,
    amendProject: (id: Id) => `/bidding/projects/${id}/amend`,

    comparison: "/bidding/expertbidevaluation/project_pb",
    expertScoring: "/bidding/expertbidevaluation/tend_expert_score",
    evaluationReport: "/bidding/evaluation-report",
    riskFlags: "/audit/risk-flags",

    managedArticles: "/publishing/articles",
    newArticle: "/publishing/articles/new",
    managedArticle: (id: Id) => `/publishing/articles/${id}`,
    managedHelp: "/publishing/help",
    newHelpArticle: "/publishing/help/new",
    managedHelpArticle: (id: Id) => `/publishing/help/${id}`,
    helpLabels: "/publishing/help-labels",
    banners: "/publishing/banners",
    siteSettings: "/system/site-settings",

    awardLetter: (lotId: Id) => `/bidding/award-letters/${lotId}`,
    spendingReport: "/reports/spending",
    priceHistory: "/reports/price-history",
    auditLog: "/audit/log",

    forbidden: "/403",
    notFound: "/404",
    serverError: "/500",
};

export function addQuery(path: string, query: Record<string, Id>): string {
    const pairs = Object.entries(query).map(([name, value]) => [name, String(value)]);
    return `${path}?${new URLSearchParams(pairs)}`;
}
