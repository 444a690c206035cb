import { Editor, type Extensions, type JSONContent } from "@tiptap/core";
import { Selection, type Transaction } from "@tiptap/pm/state";
import { useTranslations } from "next-intl";
import {
  type KeyboardEvent,
  type ReactNode,
  useEffect,
  useEffectEvent,
  useLayoutEffect,
  useRef,
  useState,
} from "react";
import toast from "react-hot-toast/headless";
import { MAX_TEXT_LENGTH } from "@/config/limits";
import { DockedBar } from "./docked-bar";
import { lengthGuard, plainWords } from "./extensions";
import { FloatingBar } from "./floating-bar";
import { LinkDialog } from "./link-dialog";
import { linkAtCaret, setLink } from "./text-links";
import { type Alignment, TextToolbar } from "./text-toolbar";

interface EditableProps<Value> {
  label: string;
  value: Value;
  /** `isTyping` is false for a paste or a format, which are undone by themselves. */
  onChange: (value: Value, isTyping: boolean) => void;
  /** More for the toolbar. */
  tools?: (editor: Editor) => ReactNode;
  hasFocusAtFirst?: boolean;
}

interface TextProps extends EditableProps<JSONContent> {
  extensions: () => Extensions;
  isBlock?: boolean;
  /** Holds the toolbar, which otherwise floats by the text while that is in use. */
  dock?: Element | null;
}

const hasWords = ({ type, text, content = [] }: JSONContent): boolean =>
  Boolean(text) || type === "picture" || content.some(hasWords);

/** Tiptap writes out an alignment even where there is none, which would count as a change. */
const withoutDefaults = (document: JSONContent): JSONContent =>
  JSON.parse(
    JSON.stringify(document, (key, value) =>
      key === "attrs" && value.textAlign === null && Object.keys(value).length === 1 ? undefined : value,
    ),
  );

const isKeystroke = (change: Transaction) =>
  !["paste", "drop", "cut"].includes(change.getMeta("uiEvent")) && change.doc.textContent !== change.before.textContent;

/** Replaces the editor's text where it differs, and leaves the caret at the change. */
function showText(editor: Editor, text: JSONContent) {
  const [shown, wanted] = [editor.state.doc.content, editor.schema.nodeFromJSON(text).content];
  const start = shown.findDiffStart(wanted);
  if (start === null) return;
  const end = Math.max(start, shown.findDiffEnd(wanted)!.b);
  editor
    .chain()
    .setContent(text, { emitUpdate: false })
    .command(({ tr }) =>
      Boolean(tr.setSelection(Selection.near(tr.doc.resolve(Math.min(end, tr.doc.content.size)), -1))),
    )
    .run();
}

/** Whether the focus is in a text, or in the toolbar and menus that belong to it. */
function useIsInUse(editor: Editor | null) {
  const [isInUse, setIsInUse] = useState(false);
  useEffect(() => {
    if (!editor || !isInUse) return;
    const check = ({ target }: Event) =>
      editor.view.dom.contains(target as Node) ||
      (target as Element).closest("[role=toolbar], [role=menu]") ||
      setIsInUse(false);
    const listening = new AbortController();
    for (const type of ["focusin", "click"])
      document.addEventListener(type, check, { signal: listening.signal, capture: true });
    return () => listening.abort();
  }, [editor, isInUse]);
  return [isInUse, setIsInUse] as const;
}

export function EditableText({
  extensions,
  isBlock,
  label,
  value,
  onChange,
  tools,
  dock,
  hasFocusAtFirst = false,
}: TextProps) {
  const t = useTranslations("text.formats");
  const element = useRef<HTMLDivElement>(null);
  const [editor, setEditor] = useState<Editor | null>(null);
  const [isInUse, setIsInUse] = useIsInUse(editor);
  const [isLinking, setIsLinking] = useState(false);
  const [autofocus] = useState(hasFocusAtFirst);
  const { attrs, ...text } = value;
  const report = useEffectEvent((edited: JSONContent, isTyping: boolean) =>
    onChange({ ...withoutDefaults(edited), ...(attrs && { attrs }) }, isTyping),
  );
  const sayTooLong = useEffectEvent(() => toast.error(t("tooLong", { max: MAX_TEXT_LENGTH }), { id: "tooLong" }));
  const currentText = useEffectEvent(() => text);

  useLayoutEffect(() => {
    const created: Editor = new Editor({
      element: { mount: element.current! },
      extensions: [...extensions(), lengthGuard(() => sayTooLong())],
      content: currentText(),
      autofocus,
      editorProps: { attributes: { role: "textbox", "aria-label": label, "aria-multiline": String(Boolean(isBlock)) } },
      // The editor adds a last empty line by itself, which is no edit.
      onUpdate: ({ transaction }) => transaction.docChanged && report(created.getJSON(), isKeystroke(transaction)),
      onMount: ({ editor: mounted }) => setEditor(mounted),
    });
    return () => created.destroy();
  }, [extensions, isBlock, label, autofocus]);

  // Typing gives the value that the editor already has. Only undo and the like give another.
  useEffect(() => {
    if (editor && !editor.isDestroyed) showText(editor, currentText());
  }, [editor, value]);

  const isFormatted = editor && "bold" in editor.schema.marks;
  const whole = {
    alignment: attrs?.textAlign,
    onAlign: (textAlign?: Alignment) => onChange({ ...text, ...(textAlign && { attrs: { textAlign } }) }, false),
  };

  function onKeyDown(event: KeyboardEvent) {
    if (event.altKey && event.key === "F10") document.querySelector<HTMLElement>("[role=toolbar] button")?.focus();
    if (!isFormatted || event.key !== "k" || !(event.ctrlKey || event.metaKey)) return;
    event.preventDefault();
    setIsLinking(true);
  }

  const toolbar = editor && (isFormatted || tools) && (
    <>
      {tools?.(editor)}
      {isFormatted && (
        <TextToolbar editor={editor} whole={isBlock ? undefined : whole} onLink={() => setIsLinking(true)} />
      )}
    </>
  );

  const Tag = isBlock ? "div" : ("span" as "div");
  return (
    <>
      <Tag
        ref={element}
        className={isBlock ? "pl-prose" : undefined}
        style={attrs}
        data-placeholder={hasWords(value) ? undefined : label}
        onFocus={() => setIsInUse(true)}
        onKeyDown={onKeyDown}
      />
      {toolbar && dock && (
        <DockedBar editor={editor} dock={dock} label={t("label")}>
          {toolbar}
        </DockedBar>
      )}
      {toolbar && !dock && isInUse && (
        <FloatingBar anchor={editor.view.dom} label={t("label")}>
          {toolbar}
        </FloatingBar>
      )}
      {editor && isLinking && (
        <LinkDialog
          canRemove
          current={linkAtCaret(editor)}
          onChoose={(link, words) => setLink(editor, link, words)}
          onClose={() => setIsLinking(false)}
        />
      )}
    </>
  );
}

export function EditableWords({
  value,
  onChange,
  extensions = plainWords,
  ...rest
}: EditableProps<string> & { extensions?: () => Extensions }) {
  const document = { type: "doc", content: value ? [{ type: "text", text: value }] : [] };
  return (
    <EditableText
      {...rest}
      extensions={extensions}
      value={document}
      onChange={({ content }, isTyping) => onChange(content?.[0]?.text ?? "", isTyping)}
    />
  );
}
