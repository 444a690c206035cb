import { z } from "zod";
import { listOf, textSchema } from "../../document/values";
import { defineSection } from "../define";
import { styles } from "./styles";

export const quotes = defineSection({
  content: z.object({ items: listOf({ quote: textSchema, source: textSchema }) }),
  layouts: ["cards", "spotlight"],
  starter: {
    items: [
      { quote: "Put a customer’s own words here, with their permission.", source: "Who said it" },
      { quote: "The short, specific ones are the most convincing.", source: "Who said it" },
    ],
  },
  styles,
  View: ({ content, parts: { Text } }) => (
    <div className="pl-items">
      {content.items.map(({ quote, source }, index) => (
        <figure key={index}>
          <blockquote className="pl-subtitle">
            <Text field={`items.${index}.quote`} value={quote} />
          </blockquote>
          <figcaption className="pl-quiet">
            <Text field={`items.${index}.source`} value={source} />
          </figcaption>
        </figure>
      ))}
    </div>
  ),
});
