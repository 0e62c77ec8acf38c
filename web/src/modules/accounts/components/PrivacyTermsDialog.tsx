import { PRODUCT_NAME } from "@/components/brand/Logo";
import { Section } from "@/components/page/Section";
import { Button } from "@/components/ui/button";
import { ButtonRow } from "@/components/ui/button-row";
import { Dialog, DialogClose } from "@/components/ui/dialog";
import { useSite } from "@/hooks/api/site";

const CLAUSES = {
    "一、我们收集的信息":
        "注册时收集账号、密码和手机号。申请供应商准入时收集企业登记信息、股东信息、资质证书、银行账户，以及委托代理人的姓名、职务、电话和身份证号。使用平台时记录登录时间、IP地址、浏览器类型和业务操作。",
    "二、信息的用途":
        "上述信息用于核验身份、审核供应商资格、组织招标采购、收退标书费与保证金、开具发票、发送业务通知，以及识别串通投标等违规行为。我们不将其用于广告或营销。",
    "三、敏感个人信息":
        "身份证号和银行账户属于敏感个人信息，仅用于核验代理人身份和办理资金往来。您提交他人的个人信息前，应当取得其本人同意。",
    "四、提供与公开":
        "为发送短信和邮件、查询企业登记信息、完成支付，我们向相应服务方提供必要的信息。公开招标项目的中标候选人和中标人名称、中标金额会在门户公示。除法律法规要求或监管机关依法调取外，我们不向其他第三方提供您的信息。",
    "五、保存与保护":
        "密码只保存不可还原的散列值，报价在开标前加密封存，工作人员按角色和所属公司访问信息。招标采购记录按档案管理规定的期限保存。平台仅使用维持登录和保护账户安全所必需的Cookie。",
    "六、您的权利":
        "您可以在“账户与安全”中修改密码和手机号、退出已登录的设备，也可以通过资料变更申请更正企业信息。如需查阅、复制、删除个人信息或停用账户，请联系供应商管理员；依法应当留存的交易记录不予删除。",
    "七、账户责任":
        "请妥善保管密码和验证码。通过账户进行的报名、缴费和报价均视为贵企业的行为。联系人离职或发现账户被盗用时，请立即修改密码或申请账号找回。",
};

export function PrivacyTermsDialog() {
    const site = useSite().data;
    return (
        <Dialog
            title="隐私条款"
            description={`${site?.groupName ?? PRODUCT_NAME}按照本条款处理您在本平台提交的信息。`}
            size="md"
            trigger={
                <Button variant="link" size="inline">
                    《隐私条款》
                </Button>
            }
        >
            <div tabIndex={0} className="max-h-[60dvh] space-y-4 overflow-y-auto leading-6">
                {Object.entries(CLAUSES).map(([title, text]) => (
                    <Section key={title} title={title} description={text} />
                ))}
            </div>
            <ButtonRow>
                <DialogClose asChild>
                    <Button>我已阅读</Button>
                </DialogClose>
            </ButtonRow>
        </Dialog>
    );
}
