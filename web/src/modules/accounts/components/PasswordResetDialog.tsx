import { useState } from "react";
import { useWatch } from "react-hook-form";
import { toast } from "sonner";
import * as z from "zod";
import { TextField } from "@/components/form/fields";
import { Form, FormFooter, SubmitButton } from "@/components/form/Form";
import { useZodForm } from "@/components/form/use-zod-form";
import { Button } from "@/components/ui/button";
import { ConfirmDialog } from "@/components/ui/confirm-dialog";
import { Dialog } from "@/components/ui/dialog";
import { requiredText } from "@/lib/validation";
import { client } from "@/services/api/client";
import { ApiError } from "@/services/api/errors";
import { matchPasswords, NEW_PASSWORD_SHAPE, phoneText, sixDigitCodeText } from "../validation";
import { ChangeFormLink } from "./ChangeFormLink";
import { PhoneCodeFields } from "./code-fields";
import { NewPasswordFields } from "./NewPasswordFields";

const schema = z
    .object({
        account: requiredText("请输入账户"),
        ...NEW_PASSWORD_SHAPE,
        phone: phoneText("手机号不能为空", "请输入正确的11位手机号"),
        code: sixDigitCodeText(),
    })
    .refine(...matchPasswords());

type Values = z.infer<typeof schema>;

const EMPTY_VALUES = { account: "", password: "", passwordConfirmation: "", phone: "", code: "" };

function findDisabledReason(values: Partial<Values>) {
    if (!Object.values(values).every(Boolean)) return "请填写完整信息";
    if (values.password !== values.passwordConfirmation) return "两次输入的密码不一致";
}

export default function PasswordResetDialog({ onClose }: { onClose: () => void }) {
    const form = useZodForm(schema, EMPTY_VALUES);
    const disabledReason = findDisabledReason(useWatch({ control: form.control }));
    const [isConfirming, setIsConfirming] = useState(false);

    async function resetPassword(values: Values, isSamePasswordConfirmed: boolean) {
        await client.POST("/api/auth/password-reset", {
            body: { ...values, isSamePasswordConfirmed },
        });
        toast.success("修改密码成功!");
        onClose();
    }

    async function submitOrConfirm(values: Values) {
        try {
            await resetPassword(values, false);
        } catch (error) {
            if (!(error instanceof ApiError && error.code === "same_password")) throw error;
            setIsConfirming(true);
        }
    }

    return (
        <Dialog
            title="忘记密码"
            description="验证账户绑定的手机号后设置新密码。"
            isOpen
            onOpenChange={onClose}
        >
            <Form form={form} onSubmit={submitOrConfirm} className="space-y-4">
                <TextField
                    control={form.control}
                    name="account"
                    label="账户"
                    placeholder="账号或统一社会信用代码"
                    autoComplete="username"
                />
                <NewPasswordFields />
                <PhoneCodeFields
                    purpose="password_reset"
                    prerequisites={["account", "passwordConfirmation"]}
                />
                <p className="rounded-lg bg-muted px-3.5 py-2.5 text-muted-foreground">
                    如重置密码失败，请下载附件填报并提交供应商管理员办理：
                    <ChangeFormLink />
                </p>
                <FormFooter>
                    <Button variant="outline" onClick={onClose}>
                        取消
                    </Button>
                    <SubmitButton disabledReason={disabledReason}>确认</SubmitButton>
                </FormFooter>
            </Form>
            <ConfirmDialog
                title="提示"
                description="新密码与旧密码相同，是否继续修改？"
                confirmLabel="继续"
                isOpen={isConfirming}
                onOpenChange={setIsConfirming}
                onConfirm={() => resetPassword(form.getValues(), true)}
            />
        </Dialog>
    );
}
