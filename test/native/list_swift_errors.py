"""Reads Swift from stdin, and prints the line number of each syntax error as a JSON array."""

import json
import sys

import tree_sitter_swift
from tree_sitter import Language, Node, Parser


def list_error_lines(node: Node) -> list[int]:
    if not node.has_error:
        return []
    child_lines = [line for child in node.children for line in list_error_lines(child)]
    return child_lines or [node.start_point.row + 1]


tree = Parser(Language(tree_sitter_swift.language())).parse(sys.stdin.buffer.read())
print(json.dumps(list_error_lines(tree.root_node)))
