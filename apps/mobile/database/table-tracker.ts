import { type KyselyPlugin, type OperationNode, TableNode, ValueNode } from "kysely";

const collect = (part: unknown, tables: Set<string>): void => {
	if (typeof part !== "object" || part === null) return;
	const node = part as OperationNode;
	if (TableNode.is(node)) tables.add(node.table.identifier.name);
	else if (!ValueNode.is(node)) for (const child of Object.values(node)) collect(child, tables);
};

/**
 * Notes each table that a query reads, so that no screen has to list them. Raw SQL must name its tables
 * with `sql.table` to be seen.
 */
export const trackTables = (tables: Set<string>): KyselyPlugin => ({
	transformQuery({ node }) {
		collect(node, tables);
		return node;
	},
	transformResult: async ({ result }) => result,
});
