"""The pictures, shapes, text boxes and embedded objects of a .docx file."""

from collections.abc import Callable
from dataclasses import dataclass, field
from functools import partial
from xml.etree.ElementTree import Element

from app.content.extraction.colors import UNKNOWN_FILL
from app.content.extraction.context import ExtractionContext
from app.content.extraction.equation_objects import read_equation_object
from app.content.extraction.model import Block, Cover, Inline, Paragraph, TextRun
from app.content.extraction.ooxml import graphics
from app.content.extraction.ooxml.docx_covers import read_cover
from app.content.extraction.ooxml.docx_placement import read_member_bounds, sort_blocks
from app.content.extraction.ooxml.drawing_colors import ColorScheme
from app.content.extraction.ooxml.package import Part, get_attribute, iterate_content, parse_boolean
from app.content.extraction.ooxml.pptx_order import ShapeContent
from app.content.extraction.word_processing import resolve_text_box

GROUP_TAGS = (*graphics.GROUP_TAGS, "grpSp")


@dataclass
class DrawingReader:
    """Collects the content of one object in a run."""

    part: Part
    context: ExtractionContext
    colors: ColorScheme
    read_text_box: Callable[[Element], list[Block]]
    inlines: list[Inline] = field(default_factory=list)
    anchored_blocks: list[Block] = field(default_factory=list)
    covers: list[Cover] = field(default_factory=list)

    def read_object(self, element: Element) -> None:
        program_id = get_attribute(element, "OLEObject", "ProgID") or ""
        self.context.has_embedded_spreadsheet |= program_id.startswith("Excel.")
        object_part = self.part.get_related_part(get_attribute(element, "OLEObject", "r:id"))
        if program_id.startswith("Equation") and object_part:
            self.inlines += read_equation_object(object_part.read_bytes(), self.context)
        else:
            self.read_drawing(element, description="")

    def read_drawing(self, element: Element, description: str) -> None:
        """Read DrawingML or VML. `description` is the alternative text of the enclosing object."""
        properties = element.find("docPr" if element.tag != "pic" else "nvPicPr/cNvPr")
        is_hidden = properties is not None and parse_boolean(properties.get("hidden"))
        if is_hidden or "visibility:hidden" in element.get("style", ""):
            return
        description = description or graphics.get_description(properties) or element.get("alt", "")
        if cover := read_cover(element, self.colors):
            self.covers.append(cover)
        match element.tag:
            case "inline" | "anchor" if graphics.is_decorative(properties):
                self.read_text_boxes(element)
            case "wsp" if element.find("spPr/blipFill") is not None:
                self.inlines += graphics.read_picture(element, description, self.part, self.context)
                self.read_text_boxes(element)
            case "pic":
                self.inlines += graphics.read_picture(element, description, self.part, self.context)
            case "imagedata" if element.get("r:id"):
                image_part = self.part.get_related_part(element.get("r:id"))
                self.inlines += graphics.read_image_part(image_part, description, self.context)
            case "textpath":
                self.anchored_blocks.append(Paragraph([TextRun(element.get("string", ""))]))
            case "relIds":
                self.anchored_blocks += graphics.read_smart_art(element, self.part, self.context)
            case "chart":
                self.anchored_blocks += graphics.read_chart(element, self.part, self.context)
            case _ if graphics.is_vector_drawing(element):
                self.inlines += self.context.skip_object("drawingSkipped", description)
                self.read_text_boxes(element)
            case _ if any(child.tag in ("txbx", "txbxContent") for child in element):
                self.read_text_boxes(element)
            case tag if tag in GROUP_TAGS:
                self.read_group(element, partial(self.read_drawing, description=description))
            case _:
                for child in element:
                    self.read_drawing(child, description)

    def read_group(self, group: Element, read_member: Callable[[Element], None]) -> None:
        """Call `read_member` for each child of `group`, and sort the blocks that it adds."""
        earlier_blocks = self.anchored_blocks
        shapes: list[ShapeContent] = []
        for member in group:
            self.anchored_blocks = []
            read_member(member)
            if self.anchored_blocks:
                shapes.append(ShapeContent(read_member_bounds(member), self.anchored_blocks))
        self.anchored_blocks = earlier_blocks + sort_blocks(shapes)

    def read_text_boxes(self, element: Element) -> None:
        if element.tag in GROUP_TAGS:
            self.read_group(element, self.read_text_boxes)
            return
        fill = self.colors.read_shape_fill([element]) or UNKNOWN_FILL
        for text_box in iterate_content(element, "txbxContent"):
            blocks = self.read_text_box(text_box)
            self.anchored_blocks += resolve_text_box(blocks, fill, self.context)
