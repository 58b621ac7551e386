from typing import Literal

from civic_transparency.models.mail import OutboxMessage

# A message's status, refined by the outcome of its last attempt and by the state of the queue.
DeliveryState = Literal["queued", "delayed", "held", "delivered", "refused", "failed"]


def get_delivery_state(message: OutboxMessage, *, is_queue_paused: bool) -> DeliveryState:
    if message.status == "queued" and (is_queue_paused or message.attempt_count > 0):
        return "delayed"
    if message.status == "failed" and message.is_recipient_refused:
        return "refused"
    return message.status
