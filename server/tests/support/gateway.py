"""A registry gateway on a loopback port, whose replies a test sets."""

import contextlib
import json
import threading
from dataclasses import dataclass, field
from http.server import BaseHTTPRequestHandler, ThreadingHTTPServer

API_KEY = "sample-gateway-key"
RECORD = {
    "registrationNumber": "MH12AB1234",
    "ownerName": "SAMPLE PROPRIETOR",
    "fatherName": "SAMPLE PARENT",
    "presentAddress": "1 SAMPLE STREET",
    "chassisNumber": "SAMPLECHASSIS01",
    "maker": "MARUTI SUZUKI INDIA LTD",
    "model": "MARUTI SWIFT VXI",
    "vehicleClass": "Motor Car(LMV)",
    "fuel": "PETROL/CNG",
    "registrationDate": "05-Mar-2019",
    "registeringOffice": "PUNE RTO, Maharashtra",
    "insuranceUpto": "04/03/2027",
    "fitnessUpto": "2034-03-04",
    "pucUpto": "NA",
    "status": "ACTIVE",
    "ownerSerial": "1",
    "financier": "",
    "emissionNorm": "EURO 4",
}
CHALLAN = {
    "number": "MH0001",
    "issuedAt": "02-11-2024 14:05:00",
    "amount": "500",
    "offences": ["Signal jump"],
    "status": "Pending",
    "sentToCourt": "No",
    "driverName": "SAMPLE DRIVER",
}


@dataclass
class Reply:
    body: object
    status_code: int = 200
    delay_seconds: float = 0
    barrier: threading.Barrier | None = None


@dataclass
class ReceivedRequest:
    path: str
    body: object
    authorization: str | None
    client_port: int = field(compare=False, default=0)


class Gateway(ThreadingHTTPServer):
    request_queue_size = 256

    def __init__(self):
        super().__init__(("127.0.0.1", 0), _RequestHandler)
        self.url = f"http://127.0.0.1:{self.server_port}"
        self._delay_interrupt = threading.Event()
        self.reset()

    def __enter__(self):
        threading.Thread(target=self.serve_forever, args=(0.01,), daemon=True).start()
        return self

    def __exit__(self, *_exception):
        self.end_delays()
        self.shutdown()
        self.server_close()

    def reset(self):
        self.end_delays()
        self.requests = []
        self.replies = {
            "/records": Reply({"status": "ok", "record": dict(RECORD)}),
            "/challans": Reply({"status": "ok", "challans": [dict(CHALLAN)]}),
        }

    def set_delay(self, delay_seconds):
        for reply in self.replies.values():
            reply.delay_seconds = delay_seconds

    def end_delays(self):
        """Send every reply that is being delayed."""
        delay_interrupt, self._delay_interrupt = self._delay_interrupt, threading.Event()
        delay_interrupt.set()

    def receive_request(self, request):
        delay_interrupt = self._delay_interrupt
        reply = self.replies.get(request.path, Reply(b"Not Found", status_code=404))
        self.requests.append(request)
        delay_interrupt.wait(reply.delay_seconds)
        if reply.barrier:
            reply.barrier.wait()
        return reply


class _RequestHandler(BaseHTTPRequestHandler):
    protocol_version = "HTTP/1.1"
    disable_nagle_algorithm = True

    def handle(self):
        # The server under test disconnects when it gives up on a call.
        with contextlib.suppress(ConnectionError):
            super().handle()

    def do_POST(self):
        body = json.loads(self.rfile.read(int(self.headers.get("Content-Length", 0))) or "null")
        reply = self.server.receive_request(
            ReceivedRequest(self.path, body, self.headers["Authorization"], self.client_address[1])
        )
        content = reply.body if isinstance(reply.body, bytes) else json.dumps(reply.body).encode()
        self.send_response(reply.status_code)
        self.send_header("Content-Length", str(len(content)))
        self.end_headers()
        self.wfile.write(content)

    def do_GET(self):
        self.do_POST()

    def log_message(self, *_arguments):
        pass
