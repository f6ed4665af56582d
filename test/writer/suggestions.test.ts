import {
  joinBackward,
  lift,
  setBlockType,
  splitBlock,
  toggleMark,
  wrapIn,
} from "@tiptap/pm/commands";
import { liftListItem, sinkListItem, wrapInList } from "@tiptap/pm/schema-list";
import { EditorState, TextSelection } from "@tiptap/pm/state";
import { addColumnAfter, deleteRow, toggleHeader } from "@tiptap/pm/tables";
import { Transform } from "@tiptap/pm/transform";
import fc from "fast-check";
import { expect, test } from "vitest";
import { bulletList, doc, heading, marked, node, paragraph, table } from "@/lib/writer/builders";
import { findMatches } from "@/lib/writer/find";
import { parseContent } from "@/lib/writer/parse-content";
import { schema } from "@/lib/writer/schema";
import { keepApart } from "@/lib/writer/suggestions/keep-apart";
import { suggestedChanges } from "@/lib/writer/suggestions/list";
import { resolveSuggestions } from "@/lib/writer/suggestions/resolve";
import { asSuggested, signatureOf } from "@/lib/writer/suggestions/sign";
import { trackChanges } from "@/lib/writer/suggestions/track";

const type = (text) => (state, dispatch) => dispatch(state.tr.insertText(text));
const remove = (state, dispatch) => dispatch(state.tr.deleteSelection());
const backspace = (state, dispatch) =>
  dispatch(state.tr.delete(state.selection.from - 1, state.selection.from));

const bold = toggleMark(schema.marks.bold);
const restyle = (name, attrs?) => setBlockType(schema.nodes[name], attrs);

/** A document that people take turns to suggest changes in. */
function draft(...blocks) {
  const original = parseContent(doc(...blocks));
  let state = EditorState.create({ doc: original });
  let count = 0;
  const find = (text) => findMatches(state.doc, { text, matchCase: true, wholeWords: false })[0];

  return {
    original,
    state: () => state,
    place(from, to = from) {
      state = state.apply(
        state.tr.setSelection(
          TextSelection.between(state.doc.resolve(from), state.doc.resolve(to)),
        ),
      );
      return this;
    },
    select(first, last = first) {
      return this.place(find(first).from, find(last).to);
    },
    after(words) {
      return this.place(find(words).to);
    },
    /** With no author, as a plain edit. */
    as(author, ...commands) {
      for (const command of commands) {
        command(state, (tr) => {
          keepApart(tr);
          if (author)
            trackChanges(tr, state.selection, {
              id: String(++count),
              author,
              authorId: author,
              date: null,
            });
          state = state.apply(tr);
        });
      }
      return this;
    },
    changes: () =>
      suggestedChanges(state.doc).map(({ author, deletion, insertion }) => [
        author,
        deletion,
        insertion,
      ]),
    formats: () => suggestedChanges(state.doc).map(({ formats }) => [...formats].join(", ")),
    judged(verdict, ids?) {
      const tr = new Transform(state.doc);
      resolveSuggestions(tr, verdict, ids);
      tr.doc.check();
      return tr.doc;
    },
  };
}

function expectOutcomes(edited, ...accepted) {
  expect(edited.judged("accept").toJSON()).toEqual(parseContent(doc(...accepted)).toJSON());
  expect(edited.judged("reject").toJSON()).toEqual(edited.original.toJSON());
}

test("typing over a word is one suggestion, however many keys it takes", () => {
  const edited = draft(paragraph("The data prove it."))
    .select("prove")
    .as("Ada", ...[..."suggest"].map(type));

  expect(edited.changes()).toEqual([["Ada", "prove", "suggest"]]);
  expectOutcomes(edited, paragraph("The data suggest it."));
});

test("backspace takes back one's own typing, then strikes out what was there", () => {
  const edited = draft(paragraph("rising"))
    .after("rising")
    .as("Ada", type("!"), backspace, backspace, backspace, backspace);

  expect(edited.changes()).toEqual([["Ada", "ing", ""]]);
  expectOutcomes(edited, paragraph("ris"));
});

test("a new paragraph break and a removed one are suggestions too", () => {
  const split = draft(paragraph("One. Two.")).after("One.").as("Ada", splitBlock, type("New."));
  const joined = draft(paragraph("One."), paragraph("Two."))
    .place(7)
    .as("Ada", joinBackward, backspace);

  expect([split.changes(), joined.changes()]).toEqual([
    [["Ada", "", " ¶ New."]],
    [["Ada", ". ¶ ", ""]],
  ]);
  expectOutcomes(split, paragraph("One."), paragraph("New. Two."));
  expectOutcomes(joined, paragraph("OneTwo."));
});

test("notes, equations and pictures in a deleted passage wait with it", () => {
  const edited = draft(
    paragraph("Keep from", node("footnote", {}, "a note"), node("inlineMath", { latex: "x" })),
    node("image", { imageId: "a" }),
    paragraph("here ", marked("bold", "this")),
  );

  expectOutcomes(
    edited.select("from", "here ").as("Ada", remove),
    paragraph("Keep ", marked("bold", "this")),
  );
});

test("a table's rows and columns can be suggested", () => {
  const grid = () => draft(table(["a", "b"], ["c", "d"])).after("c");

  expect(grid().as("Ada", deleteRow).changes()[0][1]).toMatch(/^\[row] +c +d$/);
  expectOutcomes(grid().as("Ada", deleteRow), table(["a", "b"]));
  expectOutcomes(grid().as("Ada", addColumnAfter), table(["a", "", "b"], ["c", "", "d"]));
});

test("each person's suggestion is judged by itself, even one inside another", () => {
  const edited = draft(paragraph("Tide."))
    .after("Tide")
    .as("Ada", type(" very high"))
    .select("very ")
    .as("Ben", remove);

  expect(edited.changes()).toEqual([
    ["Ada", "", " very high"],
    ["Ben", "very ", ""],
  ]);
  expect(suggestedChanges(edited.judged("reject", ["2"]))).toMatchObject([
    { insertion: " very high" },
  ]);
  expectOutcomes(edited, paragraph("Tide high."));
});

test("a plain edit inside struck words stays when they go", () => {
  const edited = draft(paragraph("low tide"))
    .select("low tide")
    .as("Ada", remove)
    .place(4)
    .as(null, type("!"));
  expect(edited.judged("accept").textContent).toBe("!");
});

test("formatting waits for a verdict, unless it is set back or is on one's own suggested words", () => {
  const words = () => draft(paragraph("The ", marked("italic", "marsh"), " rose."));
  const edited = words().select("marsh").as("Ada", bold, toggleMark(schema.marks.italic));

  expect(edited.formats()).toEqual(["bold, no italic"]);
  expectOutcomes(edited, paragraph("The ", marked("bold", "marsh"), " rose."));
  expect(words().select("The", "rose").as("Ada", bold, bold).formats()).toEqual([]);
  expect(
    words().after("rose").as("Ada", type(" fast")).select("fast").as("Ada", bold).formats(),
  ).toEqual([""]);
});

test.for([
  ["heading 2", restyle("heading", { level: 2 })],
  ["code block, no bold", restyle("codeBlock")],
  ["quotation", wrapIn(schema.nodes.blockquote)],
  ["no bulleted list", liftListItem(schema.nodes.listItem)],
  ["more indent", sinkListItem(schema.nodes.listItem)],
])("a block that is suggested as “%s” is set back when that is rejected", ([format, command]) => {
  const second = paragraph("second", node("hardBreak", {}), marked("bold", "line"));
  const edit = (author) =>
    draft(bulletList(paragraph("first"), second, paragraph("third")))
      .after("second")
      .as(author, command);

  expect(edit("Ada").formats()).toEqual([format]);
  expectOutcomes(edit("Ada"), ...edit(null).state().doc.toJSON().content);
});

test("a table's header row can be suggested away", () => {
  const edited = draft(table(["a"], ["b"]))
    .after("a")
    .as("Ada", toggleHeader("row"));

  expect(edited.formats()).toEqual(["plain cell"]);
  expect(edited.judged("reject").toJSON()).toEqual(edited.original.toJSON());
});

test("a suggested line that is made a heading is still one suggestion", () => {
  const edited = draft(paragraph("One."))
    .after("One.")
    .as("Ada", splitBlock, restyle("heading", { level: 1 }), type("Two"));

  expect(edited.changes()).toEqual([["Ada", "", " ¶ Two"]]);
  expectOutcomes(edited, paragraph("One."), heading(1, "Two"));
});

test("a change to a picture's size can be rejected", () => {
  const resize = (state, dispatch) => dispatch(state.tr.setNodeAttribute(0, "width", 50));
  const edited = draft(node("image", { imageId: "a" })).as("Ada", resize);

  expect(edited.formats()).toEqual(["size"]);
  expectOutcomes(edited, node("image", { imageId: "a", width: 50 }));
});

test("a quotation that is sent from elsewhere while suggesting is one suggestion", () => {
  const quotation = node("blockquote", {}, paragraph("Tolls ", node("inlineMath", { latex: "x" })));
  const sent = asSuggested(quotation, signatureOf({ id: "ada", name: "Ada" }));
  const edited = draft(paragraph("One."), sent);

  expect(edited.changes()).toEqual([["Ada", "", " ¶ Tolls $x$"]]);
  expect(String(edited.judged("reject"))).toBe('doc(paragraph("One."))');
});

test("whatever is edited, rejecting gives back the document and accepting gives the edit", () => {
  const commands = {
    remove,
    type: type("XY"),
    split: splitBlock,
    join: joinBackward,
    bold,
    lift,
    heading: restyle("heading", { level: 2 }),
    quote: wrapIn(schema.nodes.blockquote),
    list: wrapInList(schema.nodes.orderedList),
    indent: sinkListItem(schema.nodes.listItem),
    outdent: liftListItem(schema.nodes.listItem),
  };
  const edit = fc.record({
    from: fc.nat(90),
    length: fc.nat(25),
    author: fc.constantFrom("Ada", "Ben"),
    action: fc.constantFrom(...Object.keys(commands)),
  });

  fc.assert(
    fc.property(fc.array(edit, { minLength: 1, maxLength: 4 }), (edits) => {
      const edited = draft(
        heading(1, "Marsh"),
        paragraph("Cores were ", marked("bold", "dried")),
        bulletList(paragraph("first"), paragraph("second")),
        node("blockquote", {}, paragraph("quoted")),
        paragraph("The end", node("footnote", {}, "note"), "."),
      );

      for (const { from, length, author, action } of edits) {
        const size = edited.state().doc.content.size;
        const { $from, $to } = edited
          .place(Math.min(from, size), Math.min(from + length, size))
          .state().selection;
        if ($from.parent.isInline || $to.parent.isInline) continue;

        let untracked = edited.state().tr;
        commands[action](edited.state(), (tr) => keepApart((untracked = tr)));
        resolveSuggestions(untracked, "accept");

        expect(edited.as(author, commands[action]).judged("accept").textContent).toBe(
          untracked.doc.textContent,
        );
      }

      expect(String(edited.judged("reject"))).toBe(String(edited.original));
      expect(suggestedChanges(edited.judged("reject"))).toEqual([]);
    }),
    { numRuns: 300 },
  );
});
