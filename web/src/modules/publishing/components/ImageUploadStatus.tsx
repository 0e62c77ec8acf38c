import { Button } from "@/components/ui/button";
import { Progress } from "@/components/ui/progress";
import { getErrorMessage, isRefusal } from "@/services/api/errors";
import type { ImageUpload } from "../use-image-upload";

export function ImageUploadStatus({ mutation, percent }: ImageUpload) {
    if (mutation.isPending) return <Progress percent={percent} label="正在上传图片" />;
    if (!mutation.isError) return null;
    return (
        <p role="alert" className="flex items-center gap-3 text-xs text-destructive">
            {getErrorMessage(mutation.error)}
            {!isRefusal(mutation.error) && (
                <Button
                    variant="link"
                    size="inline"
                    onClick={() => mutation.mutate(mutation.variables)}
                >
                    重试
                </Button>
            )}
        </p>
    );
}
