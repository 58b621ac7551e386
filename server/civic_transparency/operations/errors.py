class OperationError(Exception):
    """A command cannot proceed. The message tells the operator what to do."""
