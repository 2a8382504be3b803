// An ESLint rule: what a person reads goes through `i18n.t`, at the time when it is shown.
const SENTENCE =
  /(^|[^\w-])([A-Za-z][a-z]+[,.?:]?|0) (?!km\b)[a-z]{2,}|^[A-Z]?[a-z]+ 0|^[A-Z][a-z]+ |[a-z]{3}[.?…]$/;
const WORD = /^[A-Z][a-z]/;
const SHOWN_AS =
  /^(label|title|detail|message|action|cancel|hint|note|placeholder|alt|aria-label|aria-valuetext|accessibility(Label|Hint))$/;
const NEVER_SHOWN = /^(testID|fontFamily)$/;
const PASSES_ON = /^(Conditional|Logical)Expression$|^JSXExpressionContainer$/;

const isTranslation = (node) =>
  node.type === "CallExpression" && node.callee.object?.name === "i18n";

/** The name of the prop or key that a value goes to. A component's child counts as its label. */
function slotOf(node) {
  const { parent } = node;
  if (PASSES_ON.test(parent.type)) return slotOf(parent);
  if (parent.type === "JSXElement") return "label";
  return (parent.value === node && (parent.name ?? parent.key)?.name) || "";
}

export const translatedText = {
  meta: {
    messages: {
      bare: "Bare text. Use i18n.t, or labels() with /* i18n */ for a table.",
      early: "This would keep the first language. Call it when it is shown.",
    },
  },
  create(context) {
    const source = context.sourceCode;
    const isMarked = (node) =>
      source.getCommentsBefore(node).at(-1)?.value.trim() === "i18n";
    // A plain Error's text goes to the log, never to a person.
    const isExempt = (node) =>
      [...source.getAncestors(node), node].some(
        (outer) =>
          isMarked(outer) ||
          (outer.parent &&
            isTranslation(outer.parent) &&
            outer.parent.arguments[0] === outer) ||
          (outer.type === "NewExpression" && outer.callee.name === "Error"),
      );
    const check = (node, text) => {
      const isProse =
        SENTENCE.test(text) || (WORD.test(text) && SHOWN_AS.test(slotOf(node)));
      if (isProse && !NEVER_SHOWN.test(slotOf(node)) && !isExempt(node))
        context.report({ node, messageId: "bare" });
    };

    return {
      Literal(node) {
        if (typeof node.value === "string") check(node, node.value);
      },
      TemplateLiteral: (node) =>
        check(node, node.quasis.map(({ value }) => value.cooked).join("0")),
      JSXText(node) {
        if (/[A-Za-z]{2}/.test(node.value))
          context.report({ node, messageId: "bare" });
      },
      "CallExpression:not(:function CallExpression)"(node) {
        if (isTranslation(node)) context.report({ node, messageId: "early" });
      },
    };
  },
};
