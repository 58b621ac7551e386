"""At-most-once execution of a creating request, so that a retry after a lost response is safe.

The response is stored in the transaction of the write, encrypted with a key derived from the
client's idempotency key. Only a hash of that key is stored, so the server cannot read the table.
"""

import base64
import hashlib
import hmac
import inspect
import json
from collections.abc import Callable, Iterator, Mapping
from contextlib import ExitStack, contextmanager
from dataclasses import dataclass
from datetime import timedelta
from functools import wraps
from typing import Annotated, Any

from cryptography.fernet import Fernet
from fastapi import Depends, Header, Request, Response
from pydantic import BaseModel
from pydantic_core import to_json
from sqlalchemy import delete, update
from sqlalchemy.orm import Session

from civic_transparency.core.clock import get_current_time
from civic_transparency.core.database import Database
from civic_transparency.core.errors import ConflictError
from civic_transparency.core.settings import Settings
from civic_transparency.core.tables import IdempotencyRecord
from civic_transparency.core.translation import gettext, gettext_noop

RECORD_RETENTION = timedelta(days=7)
REPLAY_HEADER = "Idempotent-Replay"
ALREADY_DONE_MESSAGE = gettext_noop(
    "Your first attempt had already gone through, so nothing was done twice."
)


@dataclass(frozen=True)
class RequestContext:
    path: str
    header_key: str | None
    response: Response


async def get_request_context(
    request: Request,
    response: Response,
    idempotency_key: Annotated[str | None, Header(min_length=16, max_length=100)] = None,
) -> RequestContext:
    return RequestContext(request.url.path, idempotency_key, response)


RequestContextDep = Annotated[RequestContext, Depends(get_request_context)]
CONTEXT_PARAMETER = inspect.Parameter(
    "request_context", inspect.Parameter.KEYWORD_ONLY, annotation=RequestContextDep
)


class RepeatedRequestError(Exception):
    def __init__(self, encrypted_outcome: str) -> None:
        self.encrypted_outcome = encrypted_outcome


class DeferredCommitDatabase:
    """A handler's database whose write transaction stays open until exit_stack closes."""

    def __init__(self, database: Database, exit_stack: ExitStack, *, key_hash: str) -> None:
        self.begin_read = database.begin_read
        self.database = database
        self.exit_stack = exit_stack
        self.key_hash = key_hash
        self.session: Session | None = None

    @contextmanager
    def begin_write(self) -> Iterator[Session]:
        self.session = self.session or self.exit_stack.enter_context(self.database.begin_write())
        if record := self.session.get(IdempotencyRecord, self.key_hash):
            if not record.encrypted_outcome:
                raise ConflictError(gettext(ALREADY_DONE_MESSAGE))
            raise RepeatedRequestError(record.encrypted_outcome)
        yield self.session


def idempotent(handler: Callable[..., BaseModel]) -> Callable[..., Any]:
    """Make handler write once for each idempotency key and path, and replay its response after.

    handler takes `database` and returns an Envelope. Its write commits when it returns, so it does
    no slow work after its `with` block. The key is the body's `idempotency_key` field, if it has
    one, or the Idempotency-Key header. A replay has REPLAY_HEADER: "identical", or "changed" if
    its body or query differs from that of the request that was executed.
    """

    @wraps(handler)
    def handle_once(*, request_context: RequestContext, **arguments: Any) -> object:
        inputs = dump_inputs(arguments)
        key = inputs.pop("idempotency_key", None) or request_context.header_key
        if key is None:
            return handler(**arguments)
        key_hash, cipher = derive_keys(key, request_context.path)
        input_hash = hashlib.sha256(json.dumps(inputs).encode()).hexdigest()
        try:
            with ExitStack() as exit_stack:
                database = DeferredCommitDatabase(
                    arguments["database"], exit_stack, key_hash=key_hash
                )
                envelope = handler(**arguments | {"database": database})
                if database.session:
                    outcome = to_json([input_hash, envelope])
                    store_outcome(database.session, key_hash, cipher.encrypt(outcome))
                return envelope
        except RepeatedRequestError as repetition:
            first_input_hash, content = json.loads(cipher.decrypt(repetition.encrypted_outcome))
            replay_type = "identical" if input_hash == first_input_hash else "changed"
            request_context.response.headers[REPLAY_HEADER] = replay_type
            return content

    # FastAPI injects the parameters that the signature lists.
    signature = inspect.signature(handler)
    parameters = [*signature.parameters.values(), CONTEXT_PARAMETER]
    handle_once.__dict__["__signature__"] = signature.replace(parameters=parameters)
    return handle_once


def derive_keys(key: str, path: str) -> tuple[str, Fernet]:
    """Return the key_hash of the request's record, and the cipher of its outcome."""
    secret = hmac.digest(key.encode(), path.encode(), "sha256")
    return hashlib.sha256(secret).hexdigest(), Fernet(base64.urlsafe_b64encode(secret))


def find_response_data(session: Session, *, key: str, path: str) -> Any:
    """Return the data that a request to path with key was answered with, or None."""
    key_hash, cipher = derive_keys(key, path)
    record = session.get(IdempotencyRecord, key_hash)
    if not (record and record.encrypted_outcome):
        return None
    _input_hash, envelope = json.loads(cipher.decrypt(record.encrypted_outcome))
    return envelope["data"]


def dump_inputs(arguments: Mapping[str, Any]) -> dict[str, Any]:
    """Return the fields of the body and query models among a handler's arguments."""
    models = [
        value
        for value in arguments.values()
        if isinstance(value, BaseModel) and not isinstance(value, Settings)
    ]
    return {
        name: value for model in models for name, value in model.model_dump(mode="json").items()
    }


def store_outcome(session: Session, key_hash: str, encrypted_outcome: bytes) -> None:
    session.add(
        IdempotencyRecord(
            key_hash=key_hash,
            encrypted_outcome=encrypted_outcome.decode(),
            expires_at=get_current_time() + RECORD_RETENTION,
        )
    )


def clear_stored_outcomes(session: Session) -> None:
    """Clear all of them, since the server cannot tell whose data each holds. The keys stay used."""
    session.execute(update(IdempotencyRecord).values(encrypted_outcome=""))


def delete_expired_idempotency_records(session: Session) -> None:
    now = get_current_time()
    session.execute(delete(IdempotencyRecord).where(IdempotencyRecord.expires_at <= now))
