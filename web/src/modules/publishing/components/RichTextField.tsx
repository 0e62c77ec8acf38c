import { EditorContent, useEditor } from "@tiptap/react";
import { useImperativeHandle } from "react";
import type { FieldValues } from "react-hook-form";
import { Field, type ControlProps, type FieldProps } from "@/components/form/Field";
import "@/modules/portal/articles/rich-text.css";
import { cleanPastedHtml } from "../clean-pasted-html";
import { useImageUpload } from "../use-image-upload";
import { EDITOR_EXTENSIONS } from "./editor-extensions";
import { EditorToolbar } from "./EditorToolbar";
import { ImageUploadStatus } from "./ImageUploadStatus";

function RichTextEditor<Values extends FieldValues>({ ref, ...props }: ControlProps<Values>) {
    const editor = useEditor({
        extensions: EDITOR_EXTENSIONS,
        content: props.value,
        onUpdate: ({ editor }) => props.onChange(editor.isEmpty ? "" : editor.getHTML()),
        editorProps: {
            transformPastedHTML: cleanPastedHtml,
            attributes: {
                role: "textbox",
                "aria-multiline": "true",
                "aria-labelledby": `${props.id}-label`,
                "aria-describedby": props["aria-describedby"],
                class: "rich-text min-h-96 p-4 outline-none",
            },
        },
    });
    const upload = useImageUpload(src => editor.chain().focus().setImage({ src, alt: "" }).run());
    useImperativeHandle(ref, () => ({ focus: () => editor.commands.focus() }), [editor]);
    return (
        <>
            <div className="rounded-md border border-input shadow-xs outline-primary has-[.tiptap:focus]:outline-2">
                <EditorToolbar editor={editor} onImage={upload.mutation.mutate} />
                <EditorContent editor={editor} className="max-h-[65dvh] overflow-y-auto" />
            </div>
            <ImageUploadStatus {...upload} />
        </>
    );
}

/** A field whose value is HTML, or "" while the editor is empty. */
export function RichTextField<Values extends FieldValues>(props: FieldProps<Values>) {
    return <Field {...props}>{control => <RichTextEditor {...control} />}</Field>;
}
