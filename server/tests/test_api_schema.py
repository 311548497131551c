import pytest
import schemathesis
from hypothesis import HealthCheck, settings
from schemathesis.checks import not_a_server_error
from schemathesis.specs.openapi.checks import (
    content_type_conformance,
    response_headers_conformance,
    response_schema_conformance,
    status_code_conformance,
)

from tests.support.deployment import PROXY_HEADERS, SERVER_DIRECTORY

CHECKS = [
    not_a_server_error,
    status_code_conformance,
    content_type_conformance,
    response_headers_conformance,
    response_schema_conformance,
]

schema = schemathesis.openapi.from_path(SERVER_DIRECTORY / "openapi.yaml")
public_schema = schema.exclude(path_regex="^/staff/")


@pytest.fixture
def check_case(api, gateway):
    # Without a number, the record answers for any vehicle.
    del gateway.replies["/records"].body["record"]["registrationNumber"]
    return lambda case: case.call_and_validate(
        base_url=str(api.base_url), headers=PROXY_HEADERS, checks=CHECKS
    )


@public_schema.parametrize()
@settings(max_examples=30, suppress_health_check=list(HealthCheck))
def test_generated_request_gets_a_documented_response(case, check_case):
    check_case(case)


def test_responses_for_existing_records_match_the_schema(api, check_case):
    """Generated identifiers almost never exist, so they reach only the error responses."""
    model = api.get("/models", params={"tag": "popular"}).json()[0]
    upcoming_model = api.get("/models", params={"tag": "upcoming"}).json()[0]
    variant_id = api.get(f"/models/{model['id']}").json()["variants"][0]["id"]
    story_id = api.get("/stories").json()["results"][0]["id"]
    cases = [
        schema["/lookup/{regNo}"]["GET"].Case(path_parameters={"regNo": "DL3CAB1234"}),
        schema["/models/{id}"]["GET"].Case(path_parameters={"id": model["id"]}),
        schema["/models/{id}"]["GET"].Case(path_parameters={"id": upcoming_model["id"]}),
        schema["/variants"]["GET"].Case(query={"ids": variant_id}),
        schema["/onroad"]["GET"].Case(query={"cityId": "pune", "variantIds": variant_id}),
        schema["/fuel"]["GET"].Case(query={"cityId": "pune"}),
        schema["/stories/{id}"]["GET"].Case(path_parameters={"id": story_id}),
    ]

    assert {check_case(case).status_code for case in cases} == {200}
