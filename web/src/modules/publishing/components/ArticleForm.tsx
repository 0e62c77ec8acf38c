import { Eye } from "lucide-react";
import { useRef } from "react";
import { useWatch, type Control } from "react-hook-form";
import { useNavigate } from "react-router-dom";
import { toast } from "sonner";
import * as z from "zod";
import { CheckboxGroupField } from "@/components/form/choice-fields";
import { SelectField, TextField } from "@/components/form/fields";
import { Form, FormFooter, SubmitButton } from "@/components/form/Form";
import { AFTER_SAVE, UnsavedChangesGuard } from "@/components/form/UnsavedChangesGuard";
import { useZodForm } from "@/components/form/use-zod-form";
import { Button } from "@/components/ui/button";
import { Dialog } from "@/components/ui/dialog";
import { useCurrentUser } from "@/hooks/use-current-user";
import { createOptions } from "@/lib/options";
import { requiredText } from "@/lib/validation";
import { ArticleView } from "@/modules/portal/articles/ArticleView";
import { HELP_TYPE, NEWS_TYPE, type ArticleType } from "@/modules/portal/labels";
import { api } from "@/services/api/client";
import { ApiError, isRefusal } from "@/services/api/errors";
import { ARTICLE_TYPE_LABELS, useArticleCollection, type ManagedArticle } from "../labels";
import { ImageField } from "./ImageField";
import { RichTextField } from "./RichTextField";

const articleSchema = z.object({
    type: z.custom<ArticleType>(),
    title: requiredText("请输入标题"),
    content: requiredText("请输入内容"),
    coverUrl: z.string(),
    labelIds: z.array(z.string()),
    // The version that the edit started from, which a background refetch must not advance.
    version: z.number(),
});

type ArticleValues = z.infer<typeof articleSchema>;

interface ArticleControlProps {
    control: Control<ArticleValues, unknown, ArticleValues>;
}

function HelpLabelsField({ control }: ArticleControlProps) {
    const labels = api.useQuery("get", "/api/help-labels").data ?? [];
    const options = labels.map(label => ({ value: String(label.id), label: label.name }));
    return (
        <CheckboxGroupField
            control={control}
            name="labelIds"
            label="帮助分类"
            options={options}
            isRequired
        />
    );
}

function ArticlePreview({ control, article }: ArticleControlProps & { article?: ManagedArticle }) {
    const user = useCurrentUser();
    const [title, content, coverUrl] = useWatch({
        control,
        name: ["title", "content", "coverUrl"],
    });
    const publisher = article?.publisher ?? (user.department || user.name);
    const publishedAt = article?.publishedAt ?? null;
    return <ArticleView article={{ title, content, coverUrl, publisher, publishedAt }} />;
}

/** A refusal keeps the server's message, which names its cause. */
function throwSubmissionError(error: unknown): never {
    if (!(error instanceof ApiError) || isRefusal(error)) throw error;
    throw new ApiError(error.status, { code: error.code, message: "提交失败，请稍后重试" });
}

export function ArticleForm({ article }: { article?: ManagedArticle }) {
    const { isHelp, listPath } = useArticleCollection();
    const navigate = useNavigate();
    const createArticle = api.useMutation("post", "/api/publishing/articles");
    const updateArticle = api.useMutation("put", "/api/publishing/articles/{article_id}");
    const form = useZodForm(articleSchema, {
        type: article?.type ?? (isHelp ? HELP_TYPE : NEWS_TYPE),
        title: article?.title ?? "",
        content: article?.content ?? "",
        coverUrl: article?.coverUrl ?? "",
        labelIds: article?.labelIds.map(String) ?? [],
        version: article?.version ?? 0,
    });
    const { control } = form;
    const shouldPublish = useRef(false);
    const isPublished = article?.status === "published";

    async function saveArticle(values: ArticleValues) {
        const labelIds = values.labelIds.map(Number);
        const body = { ...values, labelIds, shouldPublish: shouldPublish.current };
        const request = article
            ? updateArticle.mutateAsync({ params: { path: { article_id: article.id } }, body })
            : createArticle.mutateAsync({ body });
        await request.catch(throwSubmissionError);
        toast.success(body.shouldPublish ? "发布成功" : "已保存");
        await navigate(listPath, AFTER_SAVE);
    }

    return (
        <Form form={form} onSubmit={saveArticle}>
            <div className="grid grid-cols-1 gap-6 @4xl:grid-cols-[minmax(0,1fr)_18rem]">
                <div className="space-y-4">
                    <TextField
                        control={control}
                        name="title"
                        label="标题"
                        maxLength={100}
                        isRequired
                    />
                    <RichTextField control={control} name="content" label="正文" isRequired />
                </div>
                <div className="space-y-4">
                    {isHelp ? (
                        <HelpLabelsField control={control} />
                    ) : (
                        <SelectField
                            control={control}
                            name="type"
                            label="类型"
                            options={createOptions(ARTICLE_TYPE_LABELS)}
                            isRequired
                        />
                    )}
                    <ImageField
                        control={control}
                        name="coverUrl"
                        label="封面"
                        hint="jpg、jpeg、png 或 gif，不超过 5MB，建议比例 16:9。"
                    />
                </div>
            </div>
            <FormFooter>
                <Dialog
                    title="预览"
                    size="lg"
                    trigger={
                        <Button variant="outline">
                            <Eye /> 预览
                        </Button>
                    }
                >
                    <ArticlePreview control={control} article={article} />
                </Dialog>
                <SubmitButton
                    variant={isPublished ? "primary" : "outline"}
                    onClick={() => (shouldPublish.current = false)}
                >
                    {article && article.status !== "draft" ? "保存修改" : "保存草稿"}
                </SubmitButton>
                {!isPublished && (
                    <SubmitButton onClick={() => (shouldPublish.current = true)}>发布</SubmitButton>
                )}
            </FormFooter>
            <UnsavedChangesGuard hasChanges={form.formState.isDirty} />
        </Form>
    );
}
