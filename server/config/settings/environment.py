from pathlib import Path

import environ

env = environ.Env()

BASE_DIR = Path(__file__).resolve().parents[2]
TIME_ZONE = "Asia/Kolkata"
