import { useEffect } from "react";
import { useFormContext, useWatch } from "react-hook-form";
import { PASSWORD_HINT } from "../validation";
import { PasswordField } from "./PasswordField";

export function NewPasswordFields({ label = "新密码" }: { label?: string }) {
    const { control, getFieldState, trigger } = useFormContext<{
        password: string;
        passwordConfirmation: string;
    }>();
    const password = useWatch({ control, name: "password" });

    // The form revalidates only the edited field, and a mismatch can be corrected in either.
    useEffect(() => {
        if (getFieldState("passwordConfirmation").invalid) void trigger("passwordConfirmation");
    }, [password, getFieldState, trigger]);

    return (
        <>
            <PasswordField
                control={control}
                name="password"
                label={label}
                hint={PASSWORD_HINT}
                isNew
            />
            <PasswordField control={control} name="passwordConfirmation" label="确认密码" isNew />
        </>
    );
}
