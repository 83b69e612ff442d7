import {
  type BinaryOperationNode,
  type CompiledQuery,
  OperatorNode,
  PostgresQueryCompiler,
  PrimitiveValueListNode,
  type QueryId,
  type RootOperationNode,
} from 'kysely';

import { BUILT_MARK } from './preparing';

/** A query with more holds many rows of values, and so has a different text for each number of rows. */
const MAX_PARAMETERS = 24;

const BUILT_QUERIES = new Set(['SelectQueryNode', 'InsertQueryNode', 'UpdateQueryNode', 'DeleteQueryNode']);

/** Marks what the query builder makes to be prepared. Raw SQL says so itself, since a search's best plan can depend on its words. */
export class MarkingCompiler extends PostgresQueryCompiler {
  override compileQuery(node: RootOperationNode, queryId: QueryId): CompiledQuery {
    const query = super.compileQuery(node, queryId);
    const isReusable = BUILT_QUERIES.has(node.kind) && query.parameters.length <= MAX_PARAMETERS;
    return isReusable ? { ...query, sql: BUILT_MARK + query.sql } : query;
  }

  /** Sends the list after `in` as one array, so that one prepared statement serves lists of any length. */
  protected override visitBinaryOperation(node: BinaryOperationNode): void {
    const { leftOperand, operator, rightOperand } = node;
    const isIn = OperatorNode.is(operator) && operator.operator === 'in';
    if (!isIn || !PrimitiveValueListNode.is(rightOperand)) return super.visitBinaryOperation(node);
    this.visitNode(leftOperand);
    this.append(' = any(');
    this.appendValue(rightOperand.values);
    this.append(')');
  }
}
