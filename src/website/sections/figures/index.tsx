import { z } from "zod";
import { listOf, textSchema } from "../../document/values";
import { defineSection } from "../define";
import { styles } from "./styles";

export const figures = defineSection({
  content: z.object({ items: listOf({ figure: textSchema, caption: textSchema }) }),
  layouts: ["centered", "cards"],
  starter: {
    items: [
      { figure: "12", caption: "years of practice" },
      { figure: "300", caption: "jobs finished" },
      { figure: "1", caption: "number to call" },
    ],
  },
  styles,
  View: ({ content, parts: { Text } }) => (
    <dl>
      {content.items.map(({ figure, caption }, index) => (
        <div key={index}>
          <dt>
            <Text field={`items.${index}.figure`} value={figure} />
          </dt>
          <dd className="pl-quiet">
            <Text field={`items.${index}.caption`} value={caption} />
          </dd>
        </div>
      ))}
    </dl>
  ),
});
