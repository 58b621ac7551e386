import subprocess
import sys

FILE_LIBRARIES = {"PIL", "charset_normalizer", "openpyxl", "pypdf", "pypdfium2"}


def test_worker_loads_no_file_library():
    program = "import sys, civic_transparency.server; print(*sys.modules)"

    module_names = subprocess.check_output([sys.executable, "-c", program], text=True).split()

    assert FILE_LIBRARIES.intersection(module_names) == set()
