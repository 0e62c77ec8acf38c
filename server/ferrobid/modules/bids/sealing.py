"""AES-GCM encryption of quotes, drafts and attachments under the keys of QUOTE_KEYS."""

import hashlib
import secrets
from datetime import datetime

import orjson
from cryptography.exceptions import InvalidTag
from cryptography.hazmat.primitives.ciphers.aead import AESGCM

from ferrobid.core.config import get_config
from ferrobid.core.errors import AppError
from ferrobid.modules.accounts.models import User
from ferrobid.modules.bids.content import QuoteContent, decode_content, encode_document
from ferrobid.modules.bids.models import Quote, SealedRecord

NONCE_BYTE_COUNT = 12
SALT_BYTE_COUNT = 32
# Records are padded to a multiple of this, so that their length does not show a price's digits.
PADDING_BYTE_COUNT = 512


class SealIntegrityError(AppError):
    def __init__(self) -> None:
        super().__init__(500, "seal_broken", "密封内容校验失败，可能已损坏，请联系系统管理员")


class MissingQuoteKeyError(AppError):
    def __init__(self, key_id: str) -> None:
        message = f"缺少编号为 {key_id} 的报价密钥，请联系系统管理员"
        super().__init__(500, "quote_key_missing", message)


def encrypt_bytes(key: bytes, plaintext: bytes, associated_data: str) -> bytes:
    nonce = secrets.token_bytes(NONCE_BYTE_COUNT)
    return nonce + AESGCM(key).encrypt(nonce, plaintext, associated_data.encode())


def decrypt_bytes(key: bytes, ciphertext: bytes, associated_data: str) -> bytes:
    nonce, body = ciphertext[:NONCE_BYTE_COUNT], ciphertext[NONCE_BYTE_COUNT:]
    try:
        return AESGCM(key).decrypt(nonce, body, associated_data.encode())
    except (InvalidTag, ValueError):
        raise SealIntegrityError() from None


def get_active_key_id() -> str:
    return next(iter(get_config().quote_keys_by_id))


def seal_record(record: SealedRecord, document: bytes) -> None:
    """Encrypt the JSON `document` into `record`, whose associated data must be final."""
    record.key_id = get_active_key_id()
    key = get_config().quote_keys_by_id[record.key_id]
    padding = b" " * (-len(document) % PADDING_BYTE_COUNT)
    record.ciphertext = encrypt_bytes(key, document + padding, record.associated_data)


def unseal_record(record: SealedRecord) -> bytes:
    key = get_config().quote_keys_by_id.get(record.key_id)
    if key is None:
        raise MissingQuoteKeyError(record.key_id)
    return decrypt_bytes(key, record.ciphertext, record.associated_data).rstrip(b" ")


def seal_quote(quote: Quote, content: QuoteContent) -> None:
    """Set the ciphertext and the digest. The salt keeps prices from being guessed from it."""
    document = encode_document(
        {
            "bid_id": quote.bid_id,
            "round_no": quote.round_no,
            "version": quote.version,
            "project_revision": quote.project_revision,
            "salt": secrets.token_hex(SALT_BYTE_COUNT),
            "content": content,
        }
    )
    quote.digest = hashlib.sha256(document).hexdigest()
    seal_record(quote, document)


def unseal_quote(quote: Quote) -> QuoteContent:
    """Decrypt `quote` and verify its digest. The caller has checked who may read it."""
    document = unseal_record(quote)
    if hashlib.sha256(document).hexdigest() != quote.digest:
        raise SealIntegrityError()
    return decode_content(orjson.loads(document)["content"])


def can_read_sealed(owner: User, sealed_at: datetime) -> bool:
    """A recovered account cannot read what was sealed before its recovery."""
    return owner.recovered_at is None or sealed_at > owner.recovered_at


def read_own_quote(quote: Quote | None, owner: User) -> QuoteContent | None:
    if quote is None or not can_read_sealed(owner, quote.submitted_at):
        return None
    return unseal_quote(quote)
