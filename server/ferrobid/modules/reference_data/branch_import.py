from collections.abc import Callable, Mapping
from pathlib import Path

import click
import sqlalchemy as sa

from ferrobid.core.api import ApiBlueprint
from ferrobid.core.bulk_writes import build_insert, split_into_batches
from ferrobid.core.database import db
from ferrobid.modules.reference_data.branch_directory import DirectoryError, parse_branch_directory
from ferrobid.modules.reference_data.initial_data import insert_missing_rows
from ferrobid.modules.reference_data.interbank import get_bank_code
from ferrobid.modules.reference_data.models import Bank, BankBranch
from ferrobid.modules.reference_data.service import get_names

blueprint = ApiBlueprint("branch_import", __name__)


def add_missing_banks(bank_codes: set[str]) -> list[str]:
    """Add unknown banks under their codes; an administrator then names them."""
    missing_codes = sorted(bank_codes - get_names(Bank, bank_codes).keys())
    if missing_codes:
        rows = [{"code": code, "name": f"其他银行（{code}）"} for code in missing_codes]
        insert_missing_rows(Bank, rows)
    return missing_codes


def save_batch(codes: list[str], names: Mapping[str, str]) -> int:
    rows = [{"code": code, "name": names[code], "bank_code": get_bank_code(code)} for code in codes]
    statement = build_insert(BankBranch, rows)
    upsert = statement.on_conflict_do_update(
        index_elements=[BankBranch.code],
        set_={"name": statement.excluded.name, "version": BankBranch.version + 1},
        where=BankBranch.name != statement.excluded.name,
    )
    return len(db.session.execute(upsert.returning(BankBranch.code)).all())


def save_branches(names: Mapping[str, str], report_progress: Callable[[int], None]) -> int:
    """Add or rename the branches in `names`, and return how many changed."""
    changed_count = 0
    for batch in split_into_batches(sorted(names)):
        changed_count += save_batch(batch, names)
        report_progress(len(batch))
    db.session.execute(sa.text("ANALYZE bank_branches"))
    return changed_count


@blueprint.cli.command("import-bank-branches")  # type: ignore[untyped-decorator]
@click.argument("csv_path", type=click.Path(exists=True, dir_okay=False, path_type=Path))
def import_bank_branches(csv_path: Path) -> None:
    """Add or rename the branches in CSV_PATH. A bad line changes nothing."""
    try:
        names = parse_branch_directory(csv_path.read_bytes())
    except DirectoryError as error:
        raise click.ClickException(f"{csv_path}: {error}; nothing was imported") from error
    new_bank_codes = add_missing_banks({get_bank_code(code) for code in names})
    with click.progressbar(length=len(names), label="Importing branches") as progress_bar:
        changed_count = save_branches(names, progress_bar.update)
    db.session.commit()
    click.echo(f"Read {len(names)} branches; {changed_count} were added or renamed.")
    if new_bank_codes:
        click.echo(f"Added banks that need a name under 基础数据: {', '.join(new_bank_codes)}")
