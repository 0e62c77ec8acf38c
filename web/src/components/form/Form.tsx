import type { ComponentProps, ReactNode, SubmitEvent } from "react";
import {
    FormProvider,
    get,
    useFormState,
    type FieldValues,
    type Path,
    type UseFormReturn,
} from "react-hook-form";
import { useIsUploading } from "@/components/file-upload/use-is-uploading";
import { Alert } from "@/components/ui/alert";
import { Button, type ButtonProps } from "@/components/ui/button";
import { ButtonRow } from "@/components/ui/button-row";
import { cn } from "@/lib/class-names";
import { ApiError, getErrorMessage } from "@/services/api/errors";

interface FormProps<Input extends FieldValues, Output> extends Omit<
    ComponentProps<"form">,
    "onSubmit"
> {
    form: UseFormReturn<Input, unknown, Output>;
    /** When this rejects, the input stays and the error shows at its field and in `FormError`. */
    onSubmit: (values: Output) => unknown;
}

export function Form<Input extends FieldValues, Output>({
    form,
    onSubmit,
    className,
    ...props
}: FormProps<Input, Output>) {
    const { isSubmitting } = form.formState;

    function showServerError(error: unknown) {
        const fieldErrors = Object.entries(
            error instanceof ApiError ? error.fieldErrors : {}
        ).filter(([name]) => get(form.getValues(), name) !== undefined);
        form.setError("root.server", {
            message: getErrorMessage(error),
            type: fieldErrors[0]?.[0],
        });
        fieldErrors.forEach(([name, message], index) =>
            form.setError(name as Path<Input>, { message }, { shouldFocus: index === 0 })
        );
    }

    async function submitValues(values: Output) {
        try {
            await onSubmit(values);
        } catch (error) {
            showServerError(error);
        }
    }

    function handleSubmit(event: SubmitEvent) {
        event.preventDefault();
        // React bubbles a dialog's submit event to the form that rendered the dialog.
        event.stopPropagation();
        if (!isSubmitting) void form.handleSubmit(submitValues)(event);
    }

    return (
        <FormProvider {...form}>
            <form
                noValidate
                className={cn("@container space-y-5", className)}
                onSubmit={handleSubmit}
                {...props}
            />
        </FormProvider>
    );
}

/** Lays fields out in up to four columns, by the width of the form. */
export function FormGrid({ children }: { children: ReactNode }) {
    return (
        <div className="grid grid-cols-1 gap-4 @lg:grid-cols-2 @3xl:grid-cols-3 @5xl:grid-cols-4">
            {children}
        </div>
    );
}

/** The server's refusal. Its `type` names the first refused field, whose correction hides it. */
export function FormError() {
    const { errors } = useFormState();
    const { message, type: fieldName } = errors.root?.server ?? {};
    if (fieldName && !get(errors, String(fieldName))) return null;
    return message && <Alert tone="danger">{message}</Alert>;
}

export function SubmitButton(props: ButtonProps) {
    const { isSubmitting } = useFormState();
    const disabledReason = useIsUploading() ? "附件正在上传，请稍候" : props.disabledReason;
    return (
        <Button type="submit" isPending={isSubmitting} {...props} disabledReason={disabledReason} />
    );
}

/** The end of a form: the error of its last submission, then its buttons. */
export function FormFooter({ children }: { children: ReactNode }) {
    return (
        <>
            <FormError />
            <ButtonRow>{children}</ButtonRow>
        </>
    );
}
